export type * from './database';
export * from './expressions';
export * from './joins';
export * from './paging';
export * from './paths';
export * from './recurring';
export * from './store';
export * from './tables';
export { v7 as newId } from 'uuid';
