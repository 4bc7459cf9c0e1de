export * from './pricing';
export * from './routes';
export * from './schema';
