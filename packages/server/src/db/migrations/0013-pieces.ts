import type { Step } from './steps';

export const pieces: Step = [];
