import { defineRoutes } from '../core';

export const deliveryRoutes = defineRoutes({});
