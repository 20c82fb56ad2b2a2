import type { Person, Pickup, Post } from '@giveaway/core';
import { useEffect } from 'react';
import { useNow } from '../../hooks/useNow';
import { useApiList, useApiQuery } from '../../services/api';
import { useKept } from '../../stores/kept.store';
import { useUnsent, type ChatItem, type Unsent } from '../../stores/outbox.store';
import { useMe } from '../../stores/session.store';
import { canHandOver, type Question, type Situation } from './nextStep';

/** What a screen knows about a thing. */
export interface Subject extends Pick<Situation, 'post' | 'pickup' | 'asked' | 'rating'> {
  /** From someone who collected it without a reservation. */
  claim?: Question;
  conversationId?: string | null;
  /** In a chat: the other person, and whether the post can be reserved for them. */
  partner?: Person;
  isCandidate?: boolean;
  replyCount?: number;
  nextInLineId?: string;
  /** I am, for someone else's thing. */
  inLine?: boolean;
}

/** Under this name the device keeps the id of the address to which it last showed the way. */
export const WAY_SHOWN = 'wayShown';

export const isAddress = (item: ChatItem): item is Unsent =>
  item.kind === 'message' && !!(item.body.address ?? item.body.pin);

/** In a swap, each side takes the steps for its own half. */
export function subjectOf(pickup: Pickup): Subject {
  const { posts, person, conversationId } = pickup;
  const post = posts.find(({ ownerId }) => ownerId !== person.id) ?? posts[0];
  return { post, pickup, conversationId };
}

function questionAbout({
  posts,
  person,
  receivedIds,
  swappedIds,
  due,
}: Pickup): Question | undefined {
  const mine = posts.filter(post => post.ownerId !== person.id && canHandOver(post));
  const received = mine.filter(({ id }) => receivedIds.includes(id));
  const claimed = received.length > 0;
  const [first, ...more] = claimed || !due ? received : mine;
  return first && { posts: [first, ...more], person, claimed, swappedIds };
}

export function usePickupOf(post: Post | undefined): Pickup | undefined {
  const enabled = post?.status === 'reserved' && !!post.reservedForId;
  const { items, loadMore, hasNextPage, error } = useApiList('myPickups', {}, { enabled });
  const pickup = items.find(({ posts }) => posts.some(({ id }) => id === post?.id));
  useEffect(() => {
    if (enabled && !pickup && hasNextPage && !error) loadMore();
  });
  return enabled ? pickup : undefined;
}

export function useSubject(post: Post | undefined): Subject {
  const input = { params: { id: post?.id ?? '' } };
  const handover = useApiQuery('getHandover', input, { enabled: !!post }).data;
  const pickup = usePickupOf(post);
  const isOwner = useMe().id === post?.ownerId;
  if (!post || !handover) return { post, pickup, conversationId: pickup?.conversationId };
  const { next, conversationId, receivedBy, ratingChance: chance, replyCount, inLine } = handover;
  const claims = isOwner && receivedBy && post.status !== 'done';
  return {
    ...{ post, pickup, conversationId, replyCount, inLine },
    nextInLineId: next?.user.id,
    asked: isOwner ? !!next : !!conversationId,
    claim: claims ? { posts: [post], person: receivedBy, claimed: true } : undefined,
    rating: chance?.editable
      ? { postId: post.id, name: chance.ratee.displayName, isDue: !chance.rating }
      : undefined,
  };
}

/** Gives the situation of any subject, with what only this device knows. */
export function useSituations(): (subject: Subject) => Situation & { unsent?: ChatItem } {
  const myId = useMe().id;
  const now = useNow();
  const [wayShownTo] = useKept<string | undefined>(WAY_SHOWN, undefined);
  const waiting = useUnsent();
  return ({ post, pickup, asked, rating, claim }) => {
    const isOwner = post?.ownerId === myId;
    const unsent = waiting.findLast(item =>
      isAddress(item)
        ? item.personId === pickup?.person.id || item.conversationId === pickup?.spotChatId
        : item.kind === 'takeBack' && item.personId === pickup?.person.id,
    );
    const isQueued = !!pickup && unsent?.state === 'queued';
    return {
      ...{ post, pickup, asked, rating, isOwner, now, unsent: pickup && unsent },
      question: (isOwner && pickup && questionAbout(pickup)) || claim,
      addressSent: isQueued ? unsent.kind === 'message' : pickup?.spotSent,
      wayShown: pickup?.address?.id === wayShownTo,
    };
  };
}
