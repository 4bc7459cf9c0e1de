import type { Step } from './steps';

export const invoices: Step = [];
