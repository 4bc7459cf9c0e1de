import { defineRoutes } from '../core';

export const rateRoutes = defineRoutes({});
