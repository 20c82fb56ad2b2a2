import type { Context } from '../platform/context';
import type { Job } from '../platform/jobs';
import { matcherVersion } from './matcher';

export interface Reindexing {
  afterSeq: number;
}

/**
 * A new lexicon or rule gives stored texts new terms. This adds them in the background after an
 * upgrade. The old terms stay until their text is deleted, since the matcher reads every
 * candidate anyway.
 */
export async function reindexIfOutdated(
  ctx: Context,
  name: string,
  job: Job<Reindexing>,
): Promise<void> {
  const version = matcherVersion();
  await ctx.transact(async tx => {
    const built = await tx.db
      .selectFrom('indexVersions')
      .select('version')
      .where('name', '=', name)
      .executeTakeFirst();
    if (built?.version === version) return;
    if (built) await tx.enqueue(job, { afterSeq: 0 });
    await tx.db
      .insertInto('indexVersions')
      .values({ name, version })
      .onConflict(conflict => conflict.column('name').doUpdateSet({ version }))
      .execute();
  });
}
