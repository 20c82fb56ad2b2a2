import { randomUUID } from 'node:crypto';
import {
  ApiError,
  DAY_MS,
  isOffer,
  LIMITS,
  missingForType,
  type ErrorCode,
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
import { changePost, isInAudience, postsChanged } from './lifecycle';
import { POST_LIFE_MS } from './line';
import { placeColumns } from '../location/post-place';
import { isOpen, type Onlooker } from './queries';
import { mustWait } from './slots';

type Terms = Partial<Pick<PostRow, 'wantsInExchange' | 'maxLendDays'>>;

/** A form may still hold the terms of another type that the person tried first. */
function termsFor(type: PostType, { wantsInExchange, maxLendDays }: Terms): Terms {
  return {
    wantsInExchange: type === 'swap' ? wantsInExchange : null,
    maxLendDays: type === 'lend' ? maxLendDays : null,
  };
}

type Times = Pick<PostRow, 'chooseAt' | 'goBy'>;

/** A time that stays as it was may have passed. */
function timesOf(
  sent: { [Field in keyof Times]?: string | null },
  earlier: Times & { type: PostType },
  now: number,
): Times {
  function timeOf(field: keyof Times, refusal: ErrorCode): number | null {
    const text = sent[field];
    if (!text) return text === null ? null : earlier[field];
    const time = Date.parse(text);
    if (time !== earlier[field] && (time <= now || time > now + POST_LIFE_MS))
      throw new ApiError(refusal, field);
    return time;
  }
  const chooseAt = isOffer(earlier.type) ? timeOf('chooseAt', 'choose_range') : null;
  const goBy = timeOf('goBy', 'go_by_range');
  if (chooseAt && goBy && chooseAt > goBy) throw new ApiError('choose_late', 'chooseAt');
  return { chooseAt, goBy };
}

/** A new date moves the end, and none gives back the usual days. Only renewing revives a post. */
function endAfterEdit(post: PostRow, goBy: number | null, now: number): number | undefined {
  if (goBy === post.goBy || (post.status === 'active' && !isOpen(post, now))) return undefined;
  return goBy ?? Math.max(post.createdAt + POST_LIFE_MS, now + LIMITS.daysAfterReturn * DAY_MS);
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
  const times = timesOf(input, { type, chooseAt: null, goBy: null }, tx.now());
  const waits = await mustWait(tx, owner.id, () => !!input.wait);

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
      ...times,
      status: waits ? 'waiting' : 'active',
      listed: flag(!waits),
      waitingSince: waits ? tx.now() : null,
      offerTo: waits && input.offerTo ? JSON.stringify(input.offerTo) : null,
      createdAt: tx.now(),
      editedAt: tx.now(),
      expiresAt: times.goBy ?? tx.now() + POST_LIFE_MS,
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

  const times = timesOf(input, post, tx.now());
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
    ...times,
    expiresAt: endAfterEdit(post, times.goBy, tx.now()),
    editedAt: tx.now(),
  });
}
