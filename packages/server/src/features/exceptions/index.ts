export { countExceptions } from './list';
