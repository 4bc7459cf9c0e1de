import { defineRoutes } from '../core';

export const invoiceRunRoutes = defineRoutes({});
