export { closedMessage, loadBranches, requireOpenBranches } from './queries';
export { createBranch } from './service';
