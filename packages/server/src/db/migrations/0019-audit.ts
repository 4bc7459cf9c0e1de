import type { Step } from './steps';

export const audit: Step = [];
