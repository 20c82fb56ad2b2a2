import { randomUUID } from 'node:crypto';
import { createWriteStream } from 'node:fs';
import { rm } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { ApiError, PHOTO_FIELD } from '@giveaway/core';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { clientOf } from '../http/viewer';
import type { Context } from '../platform/context';
import { PRIVATE_FILE } from '../platform/private-files';
import { createScratch, type Scratch } from '../platform/scratch';
import { Turns, type Asker } from '../platform/turns';

export const STALLED_AFTER_MS = 20_000;
const WATCH_EVERY_MS = 500;

/** What the app has shrunk takes one step. */
const STEP_BYTES = 2 ** 20;
/** All larger files together arrive at 20 MB a second, which is as fast as they can be decoded. */
const STEP_MS = 50;

type Pause = () => Promise<void>;

/** On a fast connection, a few large files would otherwise leave no time for anything else. */
function inSteps(pause: Pause) {
  return async function* (chunks: AsyncIterable<Buffer>): AsyncGenerator<Buffer> {
    let bytes = 0;
    for await (const chunk of chunks) {
      yield chunk;
      bytes += chunk.length;
      if (bytes < STEP_BYTES) continue;
      bytes = 0;
      await pause();
    }
  };
}

async function saveFile(
  request: FastifyRequest,
  path: string,
  pause: Pause,
  signal: AbortSignal,
): Promise<void> {
  try {
    const part = await request.file();
    if (part?.fieldname !== PHOTO_FIELD) throw new ApiError('photo_required', PHOTO_FIELD);
    signal.throwIfAborted();
    await pipeline(part.file, inSteps(pause), createWriteStream(path, { mode: PRIVATE_FILE }), {
      signal,
    });
    if (part.file.truncated) throw new request.server.multipartErrors.RequestFileTooLargeError();
  } catch (cause) {
    // A fault of the disk is not the photo's.
    if (cause instanceof ApiError || Object(cause).syscall) throw cause;
    const tooLarge = cause instanceof request.server.multipartErrors.RequestFileTooLargeError;
    throw new ApiError(tooLarge ? 'photo_too_large' : 'photo_damaged', PHOTO_FIELD, { cause });
  }
}

/** Takes uploads to disk as they arrive, so that their size and number cost no memory. */
export class UploadReceiver {
  /** Those that wait are not read. A person's first upload never waits for others' further ones. */
  private readonly people = new Turns({
    atOnce: Infinity,
    atOnceEach: 6,
    crowdedAt: 32,
    waitingEach: 100,
  });
  /** This bounds the disk's share, 25 MB for each that runs, and leaves other networks some of it. */
  private readonly networks = new Turns({ atOnce: 128, atOnceEach: 96, waitingEach: 100 });
  private readonly steps = new Turns({ atOnce: 1, waitingEach: 100 });
  private scratch?: Scratch;

  constructor(private readonly ctx: Context) {}

  /** The file is gone once `use` has ended. */
  receive(asker: Asker, reply: FastifyReply, use: (file: string) => Promise<void>): Promise<void> {
    if (!reply.request.isMultipart()) throw new ApiError('photo_type', PHOTO_FIELD);
    const network = { ...asker, id: clientOf(reply.request) };
    const save = async (): Promise<void> => {
      this.scratch ??= createScratch(this.ctx.settings.DATA_DIR, 'uploading');
      const file = join(this.scratch.path, randomUUID());
      try {
        await this.saveUnlessStalled(asker, reply, file);
        await use(file);
      } finally {
        await rm(file, { force: true });
      }
    };
    return this.people.take(asker, () => this.networks.take(network, save));
  }

  close(): void {
    this.scratch?.remove();
  }

  private async saveUnlessStalled(asker: Asker, reply: FastifyReply, file: string): Promise<void> {
    const { socket } = reply.request;
    const saving = new AbortController();
    let last = { bytes: socket.bytesRead, at: this.ctx.now() };
    let isPaused = false;
    const pause: Pause = async () => {
      isPaused = true;
      await this.steps.take(asker, () => sleep(STEP_MS));
      isPaused = false;
    };
    let watch: NodeJS.Timeout | undefined;
    const stalled = new Promise<never>((_resolve, reject) => {
      watch = setInterval(() => {
        const current = { bytes: socket.bytesRead, at: this.ctx.now() };
        if (isPaused || current.bytes > last.bytes) last = current;
        if (current.at - last.at < STALLED_AFTER_MS) return;
        reply.header('connection', 'close');
        reject(new ApiError('request_stalled'));
      }, WATCH_EVERY_MS);
    });
    try {
      await Promise.race([saveFile(reply.request, file, pause, saving.signal), stalled]);
    } catch (error) {
      saving.abort();
      // A sender that cannot get rid of the rest would never read the refusal.
      reply.request.raw.unpipe().resume();
      throw error;
    } finally {
      clearInterval(watch);
    }
  }
}
