import * as z from 'zod';
import { NOTICE_CODES } from '../chat-notices';
import type { ErrorBody } from '../errors';
import {
  acknowledged,
  id,
  idParams,
  latitude,
  longitude,
  pageOf,
  pageQuery,
  paragraph,
  queryNumber,
  refusal,
  timestamp,
} from '../fields';
import { LIMITS } from '../limits';
import { POST_TYPES } from '../vocabulary';
import { personSchema } from './accounts';
import { keywordsField } from './posts';
import type { RouteTable } from './route';

/** `removed` is what remains of a message once its sender's account is deleted. */
export const MESSAGE_KINDS = [
  'text',
  'photo',
  'pin',
  'system',
  'offer',
  'swap',
  'loan',
  'removed',
] as const;
export type MessageKind = (typeof MESSAGE_KINDS)[number];

export const COLLECT_TIMES = ['today', 'tomorrow', 'weekend'] as const;
export type CollectTime = (typeof COLLECT_TIMES)[number];

/** Where a post stands for someone who wrote about it. */
export const STANDINGS = [
  'open',
  'chosen',
  'taken',
  'borrowed',
  'overdue',
  'lent',
  'received',
  /** Handed over, while the other half of its swap is not. */
  'halfSwapped',
  'expired',
  'gone',
] as const;
export type Standing = (typeof STANDINGS)[number];

const position = z.int32().min(0);

export const pinSchema = z.object({ lat: z.number(), lng: z.number() });
const pinField = z.object({ lat: latitude, lng: longitude });
export const addressWords = paragraph(LIMITS.addressWords, 'notes_length');

/** Where to collect: words, a pin or both. */
export const addressFields = z
  .object({
    words: addressWords.optional(),
    pin: pinField.nullish(),
    /** It is saved for the next pickup at its post's place, unless this is false. */
    save: z.boolean().optional(),
  })
  .refine(({ words, pin }) => !!words || !!pin, { ...refusal('address_empty'), path: ['words'] });
export type NewAddress = z.infer<typeof addressFields>;

export const messageSchema = z.object({
  id: z.string(),
  conversationId: z.string(),
  /** Counts from 1 within the conversation, without gaps. It is the cursor for catching up. */
  position: z.number(),
  /** Grows over all conversations, and orders a person's thread. */
  order: z.number(),
  /** What is said about several things stands in each of their conversations. This names the first. */
  copyOf: z.string().nullable(),
  /** `pin` is an address: its words are in `text`, and its pin may be null. */
  kind: z.enum(MESSAGE_KINDS),
  /** Null for a system message. */
  senderId: z.string().nullable(),
  /** The reader's partner in its conversation, who names the thread. */
  partnerId: z.string(),
  /** The person to whom it is news. */
  recipientId: z.string(),
  /** For a system message, its English wording; `code` translates it. */
  text: z.string(),
  photoKey: z.string().nullable(),
  pin: pinSchema.nullable(),
  /** From then on only its sender gets an address's words and pin, and devices must drop them. */
  addressEndsAt: timestamp.nullable(),
  code: z.enum(NOTICE_CODES).nullable(),
  pickupAt: timestamp.nullable(),
  /** The post of an offer, the proposal of a swap card, or the loan of a loan card. */
  refId: z.string().nullable(),
  createdAt: timestamp,
});
export type Message = z.infer<typeof messageSchema>;

export const conversationSchema = z.object({
  id: z.string(),
  externalChatId: z.string(),
  postId: z.string(),
  /** The post's owner, then the visitor. */
  participantIds: z.array(z.string()),
  partner: personSchema,
  post: z.object({
    ownerId: z.string(),
    type: z.enum(POST_TYPES),
    title: z.string(),
    photoKey: z.string().nullable(),
    /** Whether I may still open it. */
    visible: z.boolean(),
  }),
  /** The visitor's. */
  standing: z.enum(STANDINGS),
  /** The visitor has left the line, and writing here puts them back at its end. */
  withdrew: z.boolean(),
  /** The other half of a swap accepted here, until it is handed over. */
  swappedPostId: z.string().nullable(),
  lastMessage: messageSchema.nullable(),
  /** The latest message, passing over the automatic notices that my own steps caused. */
  preview: messageSchema.nullable(),
  lastMessageAt: timestamp.nullable(),
  unreadCount: z.number(),
  partnerReadPosition: z.number(),
  /** Readable, but takes no new messages: after a block, suspension, deletion or leaving a group. */
  closed: z.boolean(),
  /** Set in the first conversation of these two people. */
  safetyBanner: z.boolean(),
  /** I may rate the partner for this post, and have not done so. */
  ratingDue: z.boolean(),
  /** I have, and can still change it. */
  ratingEditable: z.boolean(),
});
export type Conversation = z.infer<typeof conversationSchema>;

/** `toAnswer` is set on all of a person's unfinished chats once one of them waits for me. */
export const CHAT_SHELVES = ['toAnswer', 'ongoing', 'finished'] as const;
export type ChatShelf = (typeof CHAT_SHELVES)[number];

const shelvedChatSchema = conversationSchema.extend({ shelf: z.enum(CHAT_SHELVES) });
export type ShelvedChat = z.infer<typeof shelvedChatSchema>;

export const MESSAGES_PER_DAY = 2000;

export const messageText = paragraph(LIMITS.message, 'message_length');

function attachmentsIn({ photoKey, address, pin, offeredPostId }: Record<string, unknown>): number {
  return [photoKey, address, pin, offeredPostId].filter(Boolean).length;
}

export const newMessageSchema = z
  .object({
    id: id.optional(),
    text: messageText.optional(),
    photoKey: id.optional(),
    /** From the owner of a post that the chat is about. It replaces the pickup's earlier one. */
    address: addressFields.optional(),
    /** An address that is not saved, with `text` as its words. `true` is the post's own spot. */
    pin: z.union([z.literal(true), pinField]).optional(),
    /** One of my posts, shown as a card. */
    offeredPostId: id.optional(),
    /** When the visitor can collect, for the owner's list of replies. */
    collect: z.enum(COLLECT_TIMES).optional(),
  })
  .refine(body => !!body.text || attachmentsIn(body) > 0, {
    ...refusal('message_length'),
    path: ['text'],
  })
  .refine(body => attachmentsIn(body) <= 1 && !(body.address && body.text));
export type NewMessage = z.infer<typeof newMessageSchema>;

/** Without a position, everything so far is read. */
const readSchema = z.object({ position: position.optional() });
const inConversation = { conversationId: id };

export const clientFrameSchemas = {
  'message:send': newMessageSchema.safeExtend(inConversation),
  read: readSchema.extend(inConversation),
};

/** The data of each frame that the server sends about chats. */
export interface ChatFrames {
  ready: Record<string, never>;
  pong: Record<string, never>;
  /** What I may see has changed, so nothing cached may be shown again. */
  'access:changed': Record<string, never>;
  /** To moderators: something entered or left their queues. */
  'moderation:changed': Record<string, never>;
  'message:ack': Message;
  'message:new': Message;
  /** An address whose end has changed. */
  'message:update': Message;
  'conversation:update': Conversation;
  read: { conversationId: string; userId: string; position: number };
  /** `id` is that of the refused message, if it had one. */
  error: ErrorBody & { id?: string };
}

export const SOCKET_PATH = '/api/socket';
export const SOCKET_CLOSE = { signedOut: 4401, tooMuch: 4429, reconnect: 1012 } as const;

export const chatRoutes = {
  startConversation: {
    method: 'POST',
    path: '/conversations',
    access: 'neighbour',
    summary: 'Start my conversation about a post, or find it again',
    body: z.object({ id: id.optional(), postId: id }),
    response: conversationSchema,
  },
  conversations: {
    method: 'GET',
    path: '/conversations',
    access: 'neighbour',
    offline: true,
    summary: 'My conversations, the latest news first',
    query: pageQuery,
    response: pageOf(conversationSchema),
  },
  myChats: {
    method: 'GET',
    path: '/me/chats',
    access: 'neighbour',
    summary: 'My conversations by shelf and person; `q` searches names, titles and messages',
    offline: true,
    query: pageQuery.extend({ q: keywordsField.optional() }),
    response: pageOf(shelvedChatSchema),
  },
  getConversation: {
    method: 'GET',
    path: '/conversations/:id',
    access: 'neighbour',
    offline: true,
    summary: 'One of my conversations',
    params: idParams,
    response: conversationSchema,
  },
  unreadMessages: {
    method: 'GET',
    path: '/me/unread-messages',
    access: 'neighbour',
    summary: 'How many messages I have not read',
    response: z.object({ count: z.number() }),
  },
  messages: {
    method: 'GET',
    path: '/conversations/:id/messages',
    access: 'neighbour',
    offline: true,
    summary: 'Messages, newest first; with `after`, only those past that position',
    params: idParams,
    query: pageQuery.extend({ after: queryNumber(position).optional() }),
    response: pageOf(messageSchema),
  },
  sendMessage: {
    method: 'POST',
    path: '/conversations/:id/messages',
    access: 'neighbour',
    summary: 'Send text, a photo, an address or one of my posts',
    params: idParams,
    body: newMessageSchema,
    response: messageSchema,
  },
  readConversation: {
    method: 'POST',
    path: '/conversations/:id/read',
    access: 'neighbour',
    summary: 'Mark messages as read',
    params: idParams,
    body: readSchema,
    response: acknowledged,
  },
} as const satisfies RouteTable;
