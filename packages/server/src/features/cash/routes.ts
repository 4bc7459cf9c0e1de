import type { Endpoint } from '../../http';

export const cashEndpoints: Endpoint[] = [];
