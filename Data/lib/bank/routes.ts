import { defineRoutes } from '../core';

export const bankRoutes = defineRoutes({});
