import type { Endpoint } from '../../http';

export const invoiceRunEndpoints: Endpoint[] = [];
