import { ApiError, clientFrameSchemas, refusalsOf, type ChatFrames } from '@giveaway/core';
import type { WebSocket } from 'ws';
import * as z from 'zod';
import { markRead } from '../chat/reading';
import { toApiError } from '../http/errors';
import type { Context } from '../platform/context';
import { sendOrDrop } from '../platform/sockets';
import { sendMessage } from '../threads/send';

const frameSchema = z.object({
  event: z.enum(['message:send', 'read', 'presence', 'ping']),
  data: z.looseObject({ id: z.string().max(36).optional().catch(undefined) }).default({}),
});
type Frame = z.infer<typeof frameSchema>;

const presenceSchema = z.object({ onScreen: z.boolean() });

export interface Peer {
  socket: WebSocket;
  userId: string;
}

export function sendFrame<Event extends keyof ChatFrames>(
  socket: WebSocket,
  event: Event,
  data: ChatFrames[Event],
): void {
  sendOrDrop(socket, JSON.stringify({ event, data }));
}

function checked<Output>(schema: z.ZodType<Output>, input: unknown): Output {
  const result = schema.safeParse(input);
  if (!result.success) throw refusalsOf(result.error)[0];
  return result.data;
}

function readFrame(text: string): Frame {
  try {
    return frameSchema.parse(JSON.parse(text));
  } catch {
    throw new ApiError('invalid');
  }
}

async function act(ctx: Context, { socket, userId }: Peer, { event, data }: Frame): Promise<void> {
  if (event === 'ping') return sendFrame(socket, 'pong', {});
  if (event === 'presence') {
    return ctx.sockets.setOnScreen(userId, socket, checked(presenceSchema, data).onScreen);
  }
  if (event === 'read') {
    const { conversationId, position } = checked(clientFrameSchemas[event], data);
    return ctx.transact(tx => markRead(tx, userId, conversationId, position));
  }
  if (await ctx.rates.spend('changes', userId)) throw new ApiError('too_fast');
  const { conversationId, ...body } = checked(clientFrameSchemas[event], data);
  const message = await ctx.transact(tx => sendMessage(tx, userId, conversationId, body));
  sendFrame(socket, 'message:ack', message);
}

/** Never throws: whatever goes wrong is answered with an `error` frame. */
export async function answerFrame(
  ctx: Context,
  peer: Peer,
  text: string,
  isTooFast: boolean,
): Promise<void> {
  let frame: Frame | undefined;
  try {
    frame = readFrame(text);
    if (isTooFast) throw new ApiError('too_fast');
    await act(ctx, peer, frame);
  } catch (error) {
    const refusal = toApiError(error);
    if (refusal.status >= 500) ctx.log.error({ err: error, event: frame?.event }, 'frame failed');
    sendFrame(peer.socket, 'error', { id: frame?.data.id, ...refusal.toBody() });
  }
}
