export { loadRevenues } from './revenue';
