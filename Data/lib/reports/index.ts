export * from './period';
export * from './routes';
export * from './schema';
export * from './terms';
