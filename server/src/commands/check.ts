import type { UpkeepTopic } from '@giveaway/core';
import type { Command } from 'commander';
import { examine } from '../upkeep/examine';
import { withContext } from './with-context';

const HEADINGS: Record<UpkeepTopic, string> = {
  mail: 'Mail',
  address: 'Public address',
  map: 'Street map',
  imprint: 'Imprint',
  moderators: 'Moderators',
  photos: 'Photos',
  disk: 'Disk space',
  backup: 'Backups',
  jobs: 'Jobs',
};

async function check(): Promise<void> {
  await withContext(async ctx => {
    const findings = await examine(ctx);
    for (const { topic, isFault, text } of findings)
      console.log(`${isFault ? 'TO DO' : 'ok   '}  ${HEADINGS[topic]}: ${text}`);
    const isWell = findings.every(finding => !finding.isFault);
    console.log(
      isWell ? '\nAll is well.' : '\nAfter changing a setting, restart the server and check again.',
    );
    process.exitCode = isWell ? 0 : 1;
  });
  // A mail server that stays silent would keep its connection open for minutes.
  process.exit();
}

export function addCheckCommand(program: Command): void {
  program
    .command('check')
    .description('say what is well and what to do; exits with 1 if something needs doing')
    .action(check);
}
