export * from './routes';
export * from './rules';
export * from './schema';
export * from './stops';
export * from './terms';
export * from './visit';
