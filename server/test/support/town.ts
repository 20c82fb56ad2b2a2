import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { migrate } from '../../src/db/migrate';
import { openSqlite } from '../../src/db/sqlite';
import { sqliteFileIn } from '../../src/platform/data-dir';
import type { Context, Replacements } from '../../src/platform/context';
import { DOUBT_MS, LONGEST_PAUSE_MS } from '../../src/platform/jobs/clock-guard';
import type { Mail } from '../../src/platform/mail';
import type { Environment } from '../../src/platform/settings';
import { startServer, type RunningServer } from '../../src/server';
import { Client, signIn, signUp, type Profile } from './client';

let migrated: Buffer | undefined;

/** Migrating takes as long as most tests do, so each process does it once. */
async function createMigratedSqlite(file: string): Promise<void> {
  if (migrated) return writeFile(file, migrated);
  const database = openSqlite(file);
  await migrate(database.db, 'sqlite').finally(() => database.close());
  migrated = await readFile(file);
}

/** The real server in this process, with a settable clock and a mailbox. */
export class Town {
  readonly mails: Mail[] = [];
  readonly stranger = new Client(this);
  server!: RunningServer;
  private aheadMs = 0;

  private constructor(
    readonly env: Environment,
    private readonly replacements: Replacements,
  ) {}

  static async open(env: Environment = {}, replacements: Replacements = {}): Promise<Town> {
    const DATA_DIR = await mkdtemp(join(tmpdir(), 'giveaway-test-'));
    if (!env.DATA_DIR && !env.DATABASE_URL) await createMigratedSqlite(sqliteFileIn(DATA_DIR));
    const town = new Town({ PORT: '0', LOG_LEVEL: 'error', DATA_DIR, ...env }, replacements);
    await town.start();
    return town;
  }

  get url(): string {
    return this.server.url;
  }

  get ctx(): Context {
    return this.server.ctx;
  }

  readonly now = (): number => Date.now() + this.aheadMs;

  async start(): Promise<void> {
    const mailer = { send: async (mail: Mail) => void this.mails.push(mail) };
    this.server = await startServer(this.env, {
      now: this.now,
      ...(!this.env.SMTP_URL && { mailer }),
      ...this.replacements,
    });
    this.env.PORT = new URL(this.url).port;
  }

  async stop(): Promise<void> {
    const stopping = this.server.stop();
    this.server.fastify.server.closeAllConnections();
    await stopping;
  }

  async restart(): Promise<void> {
    await this.stop();
    await this.start();
  }

  async close(): Promise<void> {
    await this.stop();
    await rm(this.ctx.settings.DATA_DIR, { recursive: true, force: true });
  }

  /** Waits for all due jobs and broadcasts. */
  async settle(): Promise<void> {
    await this.ctx.jobs.drain();
    await this.ctx.bus.idle();
  }

  /** Lets this much time pass, and runs the jobs that fell due. */
  async advance(milliseconds: number): Promise<void> {
    // The server believes a long leap only once it has held for a while.
    const heldMs = milliseconds > LONGEST_PAUSE_MS ? DOUBT_MS : 0;
    await this.setClockBy(milliseconds - heldMs);
    if (heldMs > 0) await this.setClockBy(heldMs);
  }

  /** Moves the clock in one leap, as a wrong one does. */
  async setClockBy(milliseconds: number): Promise<void> {
    await this.settle();
    this.aheadMs += milliseconds;
    await this.settle();
  }

  async codeFor(email: string): Promise<string> {
    const subjects = this.mails.filter(mail => mail.to === email).map(mail => mail.subject);
    return subjects.findLast(subject => /^\d{6} /.test(subject))?.slice(0, 6) ?? '';
  }

  signIn(email?: string): Promise<Client> {
    return signIn(this, email);
  }

  signUp(profile?: Profile): Promise<Client> {
    return signUp(this, profile);
  }
}
