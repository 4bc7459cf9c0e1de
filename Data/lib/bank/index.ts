export * from './routes';
export * from './terms';
export { signsIn, textKeyOf } from './text';
