import { randomUUID } from 'node:crypto';
import {
  ApiError,
  DAY_MS,
  isOffer,
  LIMITS,
  missingForType,
  type Point,
  type PostType,
  type Received,
} from '@giveaway/core';
import { guessCategory } from '@giveaway/core/words';
import type { PostRow } from '../db/tables/posts';
import { photoKeysOf } from '../photos/keys';
import { attachPhotos, usePhotos } from '../photos/usage';
import { flag } from '../db/columns';
import { isRecent } from '../platform/clock';
import { isRepeat } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { wideVocabulary } from '../words/wide-vocabulary';
import { changePost, isInAudience, POST_LIFE_MS, postsChanged } from './lifecycle';
import { placeColumns } from '../location/post-place';
import type { Onlooker } from './queries';
import { mustWait } from './slots';

type Terms = Partial<Pick<PostRow, 'wantsInExchange' | 'maxLendDays'>>;

/** A form may still hold the terms of another type that the person tried first. */
function termsFor(type: PostType, { wantsInExchange, maxLendDays }: Terms): Terms {
  return {
    wantsInExchange: type === 'swap' ? wantsInExchange : null,
    maxLendDays: type === 'lend' ? maxLendDays : null,
  };
}

/** A time that stays as it was may have passed. */
function chooseTime(
  sent: string | null | undefined,
  { type, chooseAt: earlier = null }: { type: PostType; chooseAt?: number | null },
  now: number,
): number | null {
  if (sent === undefined) return earlier;
  if (sent === null || !isOffer(type)) return null;
  const time = Date.parse(sent);
  if (time !== earlier && (time <= now || time > now + POST_LIFE_MS))
    throw new ApiError('choose_range', 'chooseAt');
  return time;
}

function pinOf({ lat, lng }: Partial<Point>): Point | undefined {
  return lat === undefined || lng === undefined ? undefined : { lat, lng };
}

/** Deleted posts count too, since each leaves a stub and has woken alerts. */
async function assertMayPost(tx: Tx, ownerId: string): Promise<void> {
  const { today } = await tx.db
    .selectFrom('posts')
    .select(post => post.fn.countAll<number>().as('today'))
    .where('ownerId', '=', ownerId)
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .executeTakeFirstOrThrow();
  if (today >= LIMITS.postsPerDay) throw new ApiError('posts_today_limit');
}

export async function createPost(
  tx: Tx,
  owner: Onlooker,
  input: Received<'createPost', 'body'>,
  random: () => number,
): Promise<PostRow> {
  const { id = randomUUID(), type, title, groupId, photoKeys: keys = [] } = input;
  const earlier = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  if (earlier && isRepeat(earlier.ownerId, owner.id)) return earlier;
  if (!(await isInAudience(tx, { ownerId: owner.id, groupId })))
    throw new ApiError('not_a_member', 'groupId');
  await assertMayPost(tx, owner.id);
  const waits = await mustWait(tx, owner.id, input.wait);

  const thumbhash = await attachPhotos(tx, {
    keys,
    uploaderId: owner.id,
    usedIn: 'post',
    usedById: id,
    field: 'photoKeys',
  });
  const post = await tx.db
    .insertInto('posts')
    .values({
      id,
      ownerId: owner.id,
      type,
      title,
      description: input.description ?? '',
      category: input.category ?? guessCategory(title, wideVocabulary),
      photoKeys: JSON.stringify(keys),
      thumbhash,
      ...placeColumns(pinOf(input) ?? owner.home, random),
      ...termsFor(type, input),
      groupId,
      chooseAt: chooseTime(input.chooseAt, { type }, tx.now()),
      status: waits ? 'waiting' : 'active',
      listed: flag(!waits),
      waitingSince: waits ? tx.now() : null,
      offerTo: waits && input.offerTo ? JSON.stringify(input.offerTo) : null,
      createdAt: tx.now(),
      editedAt: tx.now(),
      expiresAt: tx.now() + POST_LIFE_MS,
    })
    .returningAll()
    .executeTakeFirstOrThrow();
  if (!waits) await tx.emit(postsChanged, [{ after: post }]);
  return post;
}

export async function editPost(
  tx: Tx,
  post: PostRow,
  input: Received<'updatePost', 'body'>,
  random: () => number,
): Promise<PostRow> {
  const { type = post.type, groupId = post.groupId, photoKeys: keys = photoKeysOf(post) } = input;
  if (type !== post.type) throw new ApiError('fixed_once_published', 'type');
  if (groupId !== post.groupId) throw new ApiError('fixed_once_published', 'groupId');
  if (post.status === 'done' || post.status === 'hidden') throw new ApiError('wrong_state');
  const [missing] = missingForType({ ...post, ...input, type, photoKeys: keys });
  if (missing) throw new ApiError(missing.code, missing.field);

  const pin = pinOf(input);
  // A client that sends back the fuzzed point it was given has not moved the pin.
  const moved = pin && (pin.lat !== post.approxLat || pin.lng !== post.approxLng);
  return changePost(tx, post, {
    title: input.title,
    description: input.description,
    category: input.category,
    photoKeys: JSON.stringify(keys),
    thumbhash: await usePhotos(tx, {
      keys,
      uploaderId: post.ownerId,
      usedIn: 'post',
      usedById: post.id,
      field: 'photoKeys',
    }),
    ...(moved && placeColumns(pin, random, post)),
    ...termsFor(type, input),
    chooseAt: chooseTime(input.chooseAt, post, tx.now()),
    editedAt: tx.now(),
  });
}
