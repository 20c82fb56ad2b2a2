import { ApiError } from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import type { PostRow } from '../db/tables/posts';
import type { Tx } from '../platform/transaction';
import { changePost } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { foundThingsOf, readWanted, type FoundThings } from '../search/wanted';

export function thingsOf(post: PostRow): Reading {
  return post.type === 'wanted' ? readWanted(post) : { things: [] };
}

/** The post's alert follows, as with any change to it. */
export function setFound(tx: Tx, wanted: PostRow, found: FoundThings): Promise<PostRow> {
  return changePost(tx, wanted, { foundThings: JSON.stringify(found) });
}

/** Leaves exactly these of a Wanted post's things ticked off. */
export async function tickOff(tx: Tx, wanted: PostRow, ids: string[]): Promise<Reading> {
  if (wanted.type !== 'wanted' || hasEnded(wanted) || wanted.status === 'hidden')
    throw new ApiError('wrong_state');
  const { things } = readWanted(wanted);
  const ticked = things.filter(thing => ids.includes(thing.id));
  if (ticked.length === things.length) throw new ApiError('all_things_found');
  const earlier = foundThingsOf(wanted);
  const found = Object.fromEntries(ticked.map(({ id }) => [id, earlier[id] ?? null]));
  return readWanted(await setFound(tx, wanted, found));
}
