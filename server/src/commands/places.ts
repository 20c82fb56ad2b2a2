import { readFile, stat } from 'node:fs/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { PLACE_KINDS, type PlaceFields } from '@giveaway/core';
import type { Command } from 'commander';
import { readKind } from '../places/import/cells';
import { readPlaces } from '../places/import/read-places';
import { ImportError } from '../places/import/sheet';
import { storePlaces } from '../places/import/store-places';
import type { Context } from '../platform/context';
import { readSettings } from '../platform/settings';
import { withContextEvenIfNew } from './with-context';

const MAX_MEGABYTES = 20;
const PLACES_PER_TURN = 1000;
/** Long enough for a server that waits for SQLite to get in. */
const PAUSE_MS = 30;

interface ImportOptions {
  kind?: string;
  encoding: string;
}

async function readText(file: string, encoding: string): Promise<string> {
  if ((await stat(file)).size > MAX_MEGABYTES * 1024 * 1024) {
    throw new ImportError(`The file is larger than ${MAX_MEGABYTES} MB. Split it.`);
  }
  const decoder = new TextDecoder(encoding, { fatal: true });
  const bytes = await readFile(file);
  try {
    // Without `stream`, Node 20 reads windows-1252 as Latin-1 and loses dashes and quotes.
    return decoder.decode(bytes, { stream: true });
  } catch {
    throw new ImportError(
      `The file is not ${encoding} text. Save it as "CSV UTF-8", or name its encoding: --encoding windows-1252.`,
    );
  }
}

/** One transaction for a large file would stop a running server for seconds. */
async function storeInTurns(ctx: Context, places: PlaceFields[]): Promise<number> {
  let added = 0;
  for (let start = 0; start < places.length; start += PLACES_PER_TURN) {
    added += await ctx.transact(tx =>
      storePlaces(tx, places.slice(start, start + PLACES_PER_TURN)),
    );
    await sleep(PAUSE_MS);
  }
  return added;
}

async function importPlaces(file: string, { kind, encoding }: ImportOptions): Promise<void> {
  try {
    const { TIME_ZONE } = readSettings(process.env);
    const text = await readText(file, encoding);
    const places = readPlaces(text, kind ? readKind(kind) : undefined, TIME_ZONE);
    await withContextEvenIfNew(async ctx => {
      const added = await storeInTurns(ctx, places);
      console.log(`Places added: ${added}. Already known: ${places.length - added}.`);
    });
  } catch (error) {
    if (error instanceof ImportError)
      error.message = `Nothing was imported from ${file}:\n${error.message}`;
    throw error;
  }
}

export function addPlacesCommands(program: Command): void {
  program
    .command('places')
    .description('fill the map with places')
    .command('import')
    .description('add the places of a CSV file; importing it again adds nothing twice')
    .argument('<file>')
    .option('--kind <kind>', `for rows that name none: ${PLACE_KINDS.join(', ')}`)
    .option('--encoding <name>', 'how the file is encoded', 'utf-8')
    .action(importPlaces);
}
