import type { Endpoint } from '../../http';

export const deliveryEndpoints: Endpoint[] = [];
