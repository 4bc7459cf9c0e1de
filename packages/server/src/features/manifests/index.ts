export { listManifests } from './queries';
export { loadRevenues } from './revenue';
