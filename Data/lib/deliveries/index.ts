export * from './outcomes';
export * from './routes';
export * from './rules';
export * from './schema';
export * from './signature';
export * from './terms';
