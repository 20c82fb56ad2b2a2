import { createHash } from 'node:crypto';
import { appName, MINUTE_MS } from '@giveaway/core';
import { createTransport, type Transporter } from 'nodemailer';
import { readReply } from './mail-replies';
import type { Settings } from './settings';

export interface Attachment {
  filename: string;
  contentType: string;
  content: Buffer | string;
  /** Lets the HTML show it as `cid:…`. */
  cid?: string;
}

export interface Mail {
  /** The same on every try, so that a mailbox can tell a second copy by its Message-ID. */
  id?: string;
  to: string;
  subject: string;
  text: string;
  html?: string;
  attachments?: Attachment[];
  headers?: Record<string, string>;
}

export interface Mailer {
  /**
   * `patienceMs` is for someone who waits. When it ends, a mail that the server has been given whole
   * counts as sent, and any other is called off.
   */
  send(mail: Mail, patienceMs?: number): Promise<void>;
  /** Connects and logs in. */
  verify?(): Promise<void>;
  /** Also cuts off the mails that are under way. */
  close?(): void;
}

/** For jobs. The pool is larger, so that a sign-in code never waits behind them. */
export const MAILS_AT_ONCE = 4;

/** `SMTP_URL` may set its own, as in `?maxConnections=3`. */
const POOL_DEFAULTS = {
  pool: true,
  maxConnections: MAILS_AT_ONCE + 4,
  connectionTimeout: 5 * MINUTE_MS,
  greetingTimeout: 5 * MINUTE_MS,
  // RFC 5321, 4.5.3.2: giving up sooner after the final dot delivers a copy with every try.
  socketTimeout: 10 * MINUTE_MS,
  idleTimeout: 10_000,
};

const terminalMailer: Mailer = {
  async send({ to, subject, text }) {
    console.log(`\n── Mail to ${to} ──\nSubject: ${subject}\n\n${text}\n`);
  },
};

function openPool(smtpUrl: string): Transporter {
  const url = new URL(smtpUrl);
  for (const [option, value] of Object.entries(POOL_DEFAULTS)) {
    if (!url.searchParams.has(option)) url.searchParams.set(option, String(value));
  }
  return createTransport(url.href).use('stream', ({ data, message }, done) => {
    const { onTransmitted } = data as { onTransmitted: () => void };
    message.processFunc(stream => stream.once('end', onTransmitted));
    done();
  });
}

function messageIdOf({ id, to }: Mail, sender: string): string | undefined {
  const domain = /@([^\s@>]+)[\s>]*$/.exec(sender)?.[1];
  return (
    id && `<${createHash('sha256').update(`${id} ${to}`).digest('hex').slice(0, 32)}@${domain}>`
  );
}

export function createMailer({ SMTP_URL, MAIL_FROM = '', TOWN_NAME }: Settings): Mailer {
  if (!SMTP_URL) return terminalMailer;
  const pool = openPool(SMTP_URL);
  const takesTownName = TOWN_NAME && !MAIL_FROM.includes('<');
  const from = takesTownName ? { name: appName(TOWN_NAME), address: MAIL_FROM } : MAIL_FROM;
  const underWay = new Set<AbortController>();
  return {
    send: (mail, patienceMs) =>
      new Promise((resolve, reject) => {
        const sending = new AbortController();
        let isTransmitted = false;
        const stopWaiting = (): void => (isTransmitted ? resolve() : sending.abort());
        const patience = patienceMs ? setTimeout(stopWaiting, patienceMs) : undefined;
        const message = {
          ...mail,
          from,
          // As an object, the address is never read as a list of several.
          to: { name: '', address: mail.to },
          messageId: messageIdOf(mail, MAIL_FROM),
          signal: sending.signal,
          onTransmitted: () => (isTransmitted = true),
        };
        underWay.add(sending);
        pool.sendMail(message, error => {
          underWay.delete(sending);
          clearTimeout(patience);
          if (!error) return resolve();
          reject(
            sending.signal.aborted
              ? new Error('The mail server did not answer in time')
              : readReply(error),
          );
        });
      }),
    verify: async () => void (await pool.verify()),
    close() {
      for (const sending of underWay) sending.abort();
      pool.close();
    },
  };
}
