import type { Locale } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import { photoKeysOf } from '../photos/keys';
import { found } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { postShownByLink } from '../visibility/posts';

/** All that is read for a public page. The point only serves to name the nearest town. */
const COLUMNS = ['id', 'type', 'title', 'status', 'photoKeys', 'approxLat', 'approxLng'] as const;

export type ShownPost = Pick<PostRow, (typeof COLUMNS)[number]> & { ownerLocale: Locale };

export async function shownPosts({ db, now }: Scope, token: string): Promise<ShownPost[]> {
  if (!/^[\da-f]+$/.test(token)) return [];
  return db
    .selectFrom('links')
    .innerJoin('linkPosts', 'linkPosts.linkId', 'links.id')
    .innerJoin('posts', 'posts.id', 'linkPosts.postId')
    .innerJoin('users as owner', 'owner.id', 'posts.ownerId')
    .select(COLUMNS.map(column => `posts.${column}` as const))
    .select('owner.locale as ownerLocale')
    .where('links.token', '=', token)
    .where(postShownByLink(now()))
    .orderBy('posts.seq')
    .execute();
}

export async function shownPost(scope: Scope, token: string, postId: string): Promise<ShownPost> {
  return found((await shownPosts(scope, token)).find(({ id }) => id === postId));
}

export function photoPathOf(token: string, post: ShownPost): string | null {
  return photoKeysOf(post).length > 0 ? `/s/${token}/${post.id}` : null;
}
