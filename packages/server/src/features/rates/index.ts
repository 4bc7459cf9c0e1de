export { findRates, laneOf, tierOf } from './lookup';
export { createRate } from './service';
