import { defineRoutes } from '../core';

export const importRoutes = defineRoutes({});
