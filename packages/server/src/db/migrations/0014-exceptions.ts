import type { Step } from './steps';

export const exceptions: Step = [];
