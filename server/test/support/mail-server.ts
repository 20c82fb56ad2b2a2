import { EventEmitter } from 'node:events';
import type { AddressInfo } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';

export function smtpSettings(port: number) {
  return { SMTP_URL: `smtp://127.0.0.1:${port}`, MAIL_FROM: 'town@example.org' };
}

/** A local mail server. `inbox` emits each parsed "mail" as it is accepted; `mood` may be changed. */
export async function openMailServer(port = 0) {
  const inbox = new EventEmitter().setMaxListeners(0);
  /** `refusal` is a whole reply, such as "550 5.1.1 No such user", given at the stage `refusesAt`. */
  const mood = { refusesAt: 'recipient', refusal: '', hangs: false, delayMs: 0 };
  function replyAt(stage: string): Error | undefined {
    if (!mood.refusal || stage !== mood.refusesAt) return undefined;
    const responseCode = Number(mood.refusal.slice(0, 3));
    return Object.assign(new Error(mood.refusal.slice(4)), { responseCode });
  }
  const seen = { connections: 0, recipients: [] as string[], messageIds: [] as unknown[] };
  const server = new SMTPServer({
    disabledCommands: ['STARTTLS'],
    authOptional: true,
    allowInsecureAuth: true,
    disableReverseLookup: true,
    closeTimeout: 100,
    onConnect(_session, done) {
      seen.connections++;
      done(replyAt('greeting'));
    },
    onAuth: ({ username }, _session, done) => done(replyAt('login'), { user: username }),
    onMailFrom: (_from, _session, done) => done(replyAt('sender')),
    onRcptTo({ address }, _session, done) {
      seen.recipients.push(address);
      if (!mood.hangs) done(replyAt('recipient'));
    },
    onData: (stream, _session, done) =>
      simpleParser(stream, { keepCidLinks: true }).then(async mail => {
        seen.messageIds.push(mail.messageId);
        await sleep(mood.delayMs);
        const refusal = replyAt('message');
        if (!refusal) inbox.emit('mail', mail);
        done(refusal);
      }, done),
  });
  // A client that gives up resets its connection.
  server.on('error', () => undefined);
  await new Promise<void>(resolve => server.listen(port, '127.0.0.1', resolve));
  const env = smtpSettings((server.server.address() as AddressInfo).port);
  return {
    inbox,
    mood,
    seen,
    env,
    close: () => new Promise<void>(resolve => server.close(resolve)),
  };
}
