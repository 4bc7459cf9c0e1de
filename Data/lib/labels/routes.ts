import { defineRoutes } from '../core';

export const labelRoutes = defineRoutes({});
