export { BarChart } from './BarChart';
export { ShareBar } from './ShareBar';
