import type { Endpoint } from '../../http';

export const exceptionEndpoints: Endpoint[] = [];
