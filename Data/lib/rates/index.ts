export * from './cards';
export * from './pricing';
export * from './raising';
export * from './routes';
export * from './schema';
