export * from './dates';
export * from './pieces';
export * from './scan';
export * from './search';
export * from './totals';
