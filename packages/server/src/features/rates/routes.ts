import type { Endpoint } from '../../http';

export const rateEndpoints: Endpoint[] = [];
