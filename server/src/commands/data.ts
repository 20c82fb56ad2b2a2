import type { Command } from 'commander';
import type { Progress } from '../backup/archive';
import { createBackup } from '../backup/create';
import { moveToPostgres } from '../backup/move';
import type { MissingPhotosOption, PhotoCounts } from '../backup/photos';
import { restoreBackup, type Restored, type RestoreOptions } from '../backup/restore';
import { removeSomeStrays, type Position } from '../photos/strays';
import { letOthersRun } from '../platform/let-others-run';
import { isoTime } from '../platform/records';
import { listenToEvents, withContext, withContextEvenIfNew } from './with-context';

const PROGRESS_EVERY_MS = 1000;
const MISSING_PHOTOS_OPTION = [
  '--allow-missing-photos',
  'go on although photos are lost',
  false,
] as const;

function printedProgress(): Progress {
  let printedAt = 0;
  return async (step, done, total) => {
    // Ctrl-C is heard only here.
    await letOthersRun();
    if (done !== total && Date.now() - printedAt < PROGRESS_EVERY_MS) return;
    printedAt = Date.now();
    console.log(total ? `${step}: ${done} of ${total}` : `${step}: ${done}`);
  };
}

function describePhotos({ photos, missingPhotos }: PhotoCounts): string {
  return `Photos: ${photos}.${missingPhotos > 0 ? ` Missing from the backup: ${missingPhotos}.` : ''}`;
}

function describe({ madeAt, deletedAgain, knownUntil, ...counts }: Restored): string {
  const lines = [
    `Restored the backup of ${isoTime(madeAt)}. ${describePhotos(counts)}`,
    `Accounts deleted since then stay deleted: ${deletedAgain}.`,
  ];
  if (knownUntil !== undefined) {
    lines.push(
      `Deletions are known up to ${isoTime(knownUntil)}. Unless the old server wrote to this very log until its end, accounts deleted later are back: tell your town, and remove them with "giveaway account delete".`,
      'If the old server’s photos are still here, and no other server uses them, run "giveaway sweep-photos" in a day.',
    );
  }
  return lines.join('\n');
}

export function addDataCommands(program: Command): void {
  program
    .command('backup <file>')
    .description('save database and photos in one file, also while the server runs')
    .option(...MISSING_PHOTOS_OPTION)
    .action((file: string, options: MissingPhotosOption) =>
      withContext(async ctx => {
        const counts = await createBackup(ctx, file, printedProgress(), options);
        console.log(`Saved ${file}. ${describePhotos(counts)}`);
      }),
    );

  program
    .command('restore <file>')
    .description('bring database and photos back from a backup')
    .option('--overwrite', 'replace the data that this server holds', false)
    .option('--without-deletion-log', 'go on although deleted accounts may come back', false)
    .action((file: string, options: RestoreOptions) =>
      withContextEvenIfNew(async ctx => {
        await listenToEvents(ctx);
        console.log(describe(await restoreBackup(ctx, file, options, printedProgress())));
      }),
    );

  program
    .command('sweep-photos')
    .description('delete photo files that no record names, also those of any other town among them')
    .action(() =>
      withContext(async ctx => {
        let position: Position | undefined = {};
        while (position) position = await removeSomeStrays(ctx, position);
        console.log('Deleted the photo files that no record names and that are over a day old.');
      }),
    );

  program
    .command('move-to-postgres <url>')
    .description('copy the SQLite database into an empty PostgreSQL one; stop the server first')
    .option(...MISSING_PHOTOS_OPTION)
    .action((url: string, options: MissingPhotosOption) =>
      withContext(async ctx => {
        await moveToPostgres(ctx, url, printedProgress(), options);
        console.log(
          'Copied. Start the server with DATABASE_URL set to that address. Once it works, delete giveaway.sqlite, and with S3 the folder of photos, from DATA_DIR: deleting an account no longer reaches them.',
        );
      }),
    );
}
