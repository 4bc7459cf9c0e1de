import { defineRoutes } from '../core';

export const cashRoutes = defineRoutes({});
