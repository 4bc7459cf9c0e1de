export { findRates } from './lookup';
