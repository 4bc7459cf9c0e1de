import type { Endpoint } from '../../http';

export const bankEndpoints: Endpoint[] = [];
