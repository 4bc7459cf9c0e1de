import type { Step } from './steps';

export const bookings: Step = [];
