import type { Step } from './steps';

export const lists: Step = [];
