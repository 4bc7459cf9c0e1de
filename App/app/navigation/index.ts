export { ANY_MEMBER } from './permissions';
export type * from './types';
export { useAppNavigation } from './useAppNavigation';
