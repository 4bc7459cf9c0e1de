export { isMismatched } from './mismatches';
