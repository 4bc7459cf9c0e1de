export { findStopOfEvent, isLateReport, recordOutcome } from './outcomes';
export { releaseFromRun } from './stops';
