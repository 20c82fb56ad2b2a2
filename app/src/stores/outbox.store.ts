import type { ErrorCode, NewMessage, NewPost, Post } from '@giveaway/core';
import { useShallow } from 'zustand/react/shallow';
import { createCollection } from './collection';

interface Entry {
  /** Becomes the record's id on the server, which is what makes sending it twice harmless. */
  id: string;
  order: number;
  /** Only Publish moves a draft out of `editing`. A refused item waits for the person. */
  state: 'editing' | 'queued' | 'refused';
  /** Why it was refused, or why the last try failed. */
  problem?: ErrorCode;
  /** The input that a refusal points at. */
  field?: string;
  /** It was sent and no answer came, so the server may have it already and it must not change. */
  unconfirmed?: boolean;
}

/** Its photo keys name photos kept on the device. */
export type DraftPost = Omit<NewPost, 'id'> & { photoKeys: string[] };

export interface Draft extends Entry {
  kind: 'post';
  post: DraftPost;
  /** All that its form holds, also for types that were tried and dropped. */
  typed?: object;
  inClearOut?: boolean;
}

export interface Unsent extends Entry {
  kind: 'message';
  /** Names its thread. Those that release 0.3.0 queued lack it. */
  personId?: string;
  conversationId: string;
  /** An address that was meant for a pickup goes only while that is on. */
  pickupId?: string;
  body: Omit<NewMessage, 'id'>;
}

/** One message about several things, whose conversations need not exist yet. */
export interface Ask extends Entry {
  kind: 'ask';
  personId: string;
  things: Pick<Post, 'id' | 'title'>[];
  body: { text: string; collect?: NewMessage['collect'] };
}

export interface TakeBack extends Entry {
  kind: 'takeBack';
  personId: string;
  addressId: string;
}

export type ChatItem = Unsent | Ask | TakeBack;
export type Item = Draft | ChatItem;

export const outboxPrefix = (accountId: string): string => `outbox:${accountId}:v2:`;

/** The account's posts and messages that the server has not confirmed. */
export const outbox = createCollection<Item>(outboxPrefix);

export function outboxItems({ items } = outbox.use.getState()): Item[] {
  return Object.values(items)
    .filter(item => item !== undefined)
    .sort((a, b) => a.order - b.order);
}

/** Grows with each item, whatever the clock does. */
export const nextOrder = (): number => Math.max(Date.now(), (outboxItems().at(-1)?.order ?? 0) + 1);

export const storedItem = <Kind extends Item>(id: string): Kind | undefined =>
  outbox.use.getState().items[id] as Kind | undefined;

export const saveItem = (item: Item): Promise<void> => outbox.put(item.id, item);

export function useDrafts(): Draft[] {
  return outbox.use(useShallow(state => outboxItems(state).filter(item => item.kind === 'post')));
}

export function useUnsent(): ChatItem[] {
  return outbox.use(useShallow(state => outboxItems(state).filter(item => item.kind !== 'post')));
}
