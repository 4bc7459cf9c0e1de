import type { Step } from './steps';

export const scopes: Step = [];
