import type { Step } from './steps';

export const imports: Step = [];
