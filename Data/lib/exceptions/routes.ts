import { defineRoutes } from '../core';

export const exceptionRoutes = defineRoutes({});
