import type { Command } from 'commander';
import { listFailedJobs, retryFailedJobs } from '../platform/jobs';
import { isoTime } from '../platform/records';
import { withContext } from './with-context';

function list(): Promise<void> {
  return withContext(async ctx => {
    const failed = await listFailedJobs(ctx);
    for (const { name, count, since, error } of failed)
      console.log(`${name}: ${count} since ${isoTime(since)}. ${error}`);
    if (failed.length === 0) console.log('No job is set aside.');
  });
}

function retry(): Promise<void> {
  return withContext(async ctx => {
    console.log(`Jobs that the server tries again: ${await ctx.transact(retryFailedJobs)}.`);
  });
}

export function addJobCommands(program: Command): void {
  const jobs = program.command('jobs').description('background work whose last attempt failed');
  jobs.command('list', { isDefault: true }).description('show it, with the cause').action(list);
  jobs.command('retry').description('try all of it again').action(retry);
}
