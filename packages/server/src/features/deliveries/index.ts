export { findStopOfEvent, isLateReport, recordOutcome } from './outcomes';
export { getRunRow } from './queries';
export { releaseFromRun } from './stops';
