import type { Step } from './steps';

export const reports: Step = [];
