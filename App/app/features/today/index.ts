export { TodaySection } from './screens/TodaySection';
