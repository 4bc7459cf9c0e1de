import type { Endpoint } from '../../http';

export const importEndpoints: Endpoint[] = [];
