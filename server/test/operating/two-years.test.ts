import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown, scratchFolder } from '../support';
import { ask, thread } from '../support/chat';
import { dump, moderatorOf, report, storedPhotos, suspend } from '../trust/support';

const ROUND_MS = 42 * DAY_MS;
const ROUNDS = 18;

/** All that happens here is deleted again, or was never meant to be kept. */
async function liveSixWeeks(town, { ada, ben, moderator }) {
  await town.signIn(ada.email);
  await town.signIn();
  await town.stranger.call('requestCode', { body: { email: `${town.now()}@example.org` } });
  await ada.upload();

  const lamp = await ada.post({ title: 'Brass lamp' });
  await ada.call('sharePost', { params: lamp, body: {} });
  await town.advance(HOUR_MS);
  await moderator.call('dismissReport', { params: await report(ben, 'post', lamp.id) });
  await moderator.call('hideReported', { params: await report(moderator, 'post', lamp.id) });
  await ada.call('deletePost', { params: lamp });
  const body = {
    kind: 'freeshop',
    name: 'Shelf',
    addressText: 'Elm Street 1',
    lat: 52.5,
    lng: 13.4,
  };
  await moderator.call('rejectPlace', { params: await ben.call('suggestPlace', { body }) });

  const [giver, taker] = [await town.signUp(), await town.signUp()];
  await taker.post({ type: 'wanted', title: 'A chair', photoKeys: [], alert: {} });
  const chair = await giver.post({ title: 'Oak chair' });
  const chat = await ask(taker, chair.id);
  await giver.call('reservePost', { params: chair, body: { userId: taker.id } });
  await giver.call('sendMessage', { params: { id: chat }, body: { pin: true } });
  await town.advance(HOUR_MS);
  await giver.call('handOverPost', { params: chair, body: {} });
  await taker.call('rate', { params: chair, body: { stars: 5 } });
  for (const person of [giver, taker]) await person.call('deleteMe');
  await town.advance(ROUND_MS - 2 * HOUR_MS);
}

async function measure(town) {
  const rows = Object.entries(await dump(town.ctx)).map(([table, json]) => [
    table,
    JSON.parse(json).length,
  ]);
  const { DATA_DIR, BACKUP_DIR } = town.env;
  return {
    ...Object.fromEntries(rows),
    'photo files': (await storedPhotos(town.ctx)).length,
    'data files': (await readdir(DATA_DIR)).length,
    'backup files': (await readdir(BACKUP_DIR)).length,
    'deletion log': (await readFile(join(DATA_DIR, 'deletions.log'), 'utf8')).match(/^[\w-]{36}$/gm)
      .length,
  };
}

test(
  'in a town’s second year nothing grows, and what people may still read is there',
  { timeout: 300_000 },
  async () => {
    const town = await openTown({ BACKUP_DIR: await scratchFolder(), MAILS_PER_DAY: '100' });
    const [ada, ben, rex, leaver] = [
      await town.signUp(),
      await town.signUp(),
      await town.signUp(),
      await town.signUp(),
    ];
    const moderator = await moderatorOf(town);
    await ben.call('createAlert', { body: { keywords: 'lamp', radiusKm: 5 } });
    await ben.call('updateMe', { body: { prefs: { digest: 'weekly' } } });
    const vase = await leaver.post({ title: 'Blue vase' });
    const chat = await ask(ben, vase.id, { text: 'Is it chipped?' });
    await ada.call('blockUser', { params: { userId: leaver.id } });
    await leaver.call('deleteMe');
    await suspend(moderator, rex);
    const hidden = await ada.post({ title: 'Fireworks' });
    const hiding = await moderator.call('hideReported', {
      params: await report(ben, 'post', hidden.id),
    });

    const sizes = [];
    for (let round = 1; round <= ROUNDS; round++) {
      await liveSixWeeks(town, { ada, ben, moderator });
      if (round === ROUNDS - 3 || round === ROUNDS) sizes.push(await measure(town));
    }
    const grown = Object.entries(sizes[1]).filter(([name, size]) => size > sizes[0][name]);
    expect(grown).toEqual([]);

    expect(await thread(ben, chat)).toContainEqual(
      expect.objectContaining({ text: 'Is it chipped?' }),
    );
    await expect(town.signIn(rex.email)).rejects.toThrow('suspended');
    await moderator.call('undoAction', { params: hiding });
    expect(await ben.feedTitles()).toEqual(['Fireworks']);
    expect(await (await town.signUp({ email: leaver.email })).feedTitles()).toEqual([]);
  },
);
