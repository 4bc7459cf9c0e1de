export { countExceptions } from './list';
export { branchOf } from './place';
