export * from './allocation';
export * from './collection';
export * from './filters';
export * from './routes';
export * from './schema';
export * from './terms';
