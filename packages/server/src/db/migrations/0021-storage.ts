import type { Step } from './steps';

export const storage: Step = [];
