export { BATCH_SIZE, defineJob, inTransaction, type Job } from './job';
export { lastErrorOf, listFailedJobs, retryFailedJobs, type FailedJobs } from './store';
