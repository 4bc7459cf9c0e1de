export { defineJob } from './define';
export type { JobContext } from './kinds';
export { runJobs } from './runner';
