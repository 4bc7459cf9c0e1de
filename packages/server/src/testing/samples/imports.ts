export const SAMPLES = {};

export const ACCESS = {};
