export * from './routes';
export * from './schema';
export * from './terms';
