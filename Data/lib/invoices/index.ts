export * from './filters';
export * from './routes';
export * from './rules';
export * from './schema';
export * from './terms';
