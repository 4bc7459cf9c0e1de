export * from './adding';
export * from './credit';
export * from './duplicates';
export * from './routes';
export * from './schema';
export * from './search';
