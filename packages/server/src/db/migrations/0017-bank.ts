import type { Step } from './steps';

export const bank: Step = [];
