import { DAY_MS } from '@giveaway/core';
import { fold } from '@giveaway/core/words';
import type { Flag } from '../db/columns';
import type { PostRow } from '../db/tables/posts';
import { isRecent } from '../platform/clock';
import type { Tx } from '../platform/transaction';
import { readTitle } from '../search/matcher';
import { matchIsNew } from './news';

const REMEMBERED_MS = 30 * DAY_MS;

export interface EarlierMatch {
  userId: string;
  dismissed: Flag;
  isNew: boolean;
}

/** "Old piano" is "Piano, free to collect", but a "Red bike" is not a "Blue bike". */
function isSameThing(title: string, other: string): boolean {
  if (fold(title) === fold(other)) return true;
  const [ones, others] = [readTitle(title).things, readTitle(other).things];
  const idsOf = (things: typeof ones): string[] =>
    things.flatMap(thing => [thing, ...thing.wishes]).map(part => part.id);
  const saysNoMore = (some: typeof ones, than: typeof ones): boolean =>
    idsOf(some).every(id => idsOf(than).includes(id));
  return (
    ones.length > 0 &&
    ones.length === others.length &&
    (saysNoMore(ones, others) || saysNoMore(others, ones))
  );
}

/** For those who know the thing from a post that its giver has deleted, their latest match of it. */
export async function earlierMatches(
  tx: Tx,
  post: PostRow,
  userIds: string[],
): Promise<EarlierMatch[]> {
  const matches = await tx.db
    .selectFrom('posts')
    .innerJoin('matches', 'matches.postSeq', 'posts.seq')
    .select(['matches.userId', 'matches.dismissed', 'posts.title', matchIsNew.as('isNew')])
    .where(row => row.and({ ownerId: post.ownerId, status: 'deleted', 'matches.settled': 1 }))
    .where('matches.userId', 'in', userIds)
    .where(isRecent('matches.postDeletedAt', tx.now(), REMEMBERED_MS))
    .orderBy('posts.seq', 'desc')
    .execute();
  const titles = [...new Set(matches.map(match => match.title))];
  const same = titles.filter(title => isSameThing(title, post.title));
  return userIds.flatMap(
    userId => matches.find(match => match.userId === userId && same.includes(match.title)) ?? [],
  );
}
