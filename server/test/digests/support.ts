import { DAY_MS } from '@giveaway/core';
import { openTown } from '../support';
import { mailsTo } from '../support/mail-links';

/** Noon in Berlin, a week before its clocks go forward. */
export const START = Date.parse('2031-03-23T12:00:00+01:00');

/** A town whose clock moves only when told. */
export async function openAtNoon() {
  let now = START;
  const town = await openTown({}, { now: () => now });

  async function passTo(time: number) {
    await town.settle();
    now = time;
    await town.settle();
  }

  async function reader(digest = 'daily', profile = {}) {
    const person = await town.signUp(profile);
    await person.call('updateMe', { body: { prefs: { digest } } });
    return person;
  }

  return {
    town,
    reader,
    passTo,
    pass: (milliseconds = DAY_MS) => passTo(now + milliseconds),
    digests: person => mailsTo(town, person).filter(isDigest),
  };
}

export const isDigest = mail => /^(New near you|Neu in deiner Nähe): /.test(mail.subject);

export const titlesIn = (mail): string[] =>
  [...mail.text.matchAll(/^(.*)\n.*\nhttp.*\/posts\//gm)].map(match => match[1]);
