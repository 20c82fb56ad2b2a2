import type { CollectTime, MessageKind, NoticeCode } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

interface ConversationsTable {
  seq: Generated<number>;
  id: string;
  postId: string;
  ownerId: string;
  visitorId: string;
  /** As it was at the start, for a visitor who may no longer see the post. */
  postTitle: Generated<string>;
  createdAt: number;
  /** Null until somebody has written. */
  lastMessageAt: number | null;
  lastPosition: Generated<number>;
  /** The `seq` of the visitor's first message, which is their place in the queue. */
  askedSeq: number | null;
  collect: CollectTime | null;
  collectSaidAt: number | null;
  withdrew: Generated<Flag>;
  /** Opened by the post's owner, so it is none of the visitor's daily starts. */
  invited: Generated<Flag>;
}
export type ConversationRow = Selectable<ConversationsTable>;

interface MessagesTable {
  seq: Generated<number>;
  id: string;
  conversationId: string;
  position: number;
  kind: MessageKind;
  senderId: string | null;
  recipientId: string;
  text: Generated<string>;
  photoKey: string | null;
  code: NoticeCode | null;
  pickupAt: number | null;
  refId: string | null;
  /** The first of the messages that say the same in the chats of several things. */
  copyOf: string | null;
  /** Set only on a new account's first link to each person. */
  hasLink: Generated<Flag>;
  createdAt: number;
}
export type MessageRow = Selectable<MessagesTable>;

export interface ChatTables {
  conversations: ConversationsTable;
  messages: MessagesTable;
  /** What a message of the kind `pin` holds, under the same id. */
  addresses: {
    id: string;
    conversationId: string;
    senderId: string;
    recipientId: string;
    pickupId: string | null;
    words: string;
    lat: number | null;
    lng: number | null;
    /** From then on only its sender may read it. */
    endsAt: number | null;
  };
  /** A conversation in one person's list. News gives it a new `seq`, which moves it to the top. */
  chatSeats: {
    seq: Generated<number>;
    conversationId: string;
    userId: string;
    readPosition: number;
    unread: number;
  };
}
