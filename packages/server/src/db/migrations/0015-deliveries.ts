import type { Step } from './steps';

export const deliveries: Step = [];
