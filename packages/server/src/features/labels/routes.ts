import type { Endpoint } from '../../http';

export const labelEndpoints: Endpoint[] = [];
