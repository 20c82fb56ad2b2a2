export { BATCH_SIZE, defineJob, inTransaction, type Job } from './job';
export { listFailedJobs, retryFailedJobs, type FailedJobs } from './store';
