import { DAY_MS, HANDOVER_LIMITS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { ask } from '../support/chat';
import { house, on } from './house';
import { calendarAfter, calendarFilesOf, calendarOf, mailsTo } from './mails';

/** The sofa is reserved for Ben for tomorrow, and he has the entry in his calendar. */
async function reserved() {
  const scene = await house();
  const { town, ada, ben, sofa, inHours } = scene;
  async function reserve(ids: string[], pickupAt: string | null) {
    await ada.call('reservePost', on(ids, { userId: ben.id, replaces: ben.id, pickupAt }));
    await town.advance(2 * MINUTE_MS + 5000);
  }
  await reserve([sofa], inHours(30));
  const mails = () => mailsTo(town, ben);
  const expected = async () => calendarOf((await ben.call('myPickups')).items);
  return { ...scene, reserve, mails, expected };
}

test('one entry follows added things and a new time, and goes when the time is cleared', async () => {
  const { sofa, lamp, inHours, reserve, mails, expected } = await reserved();
  await reserve([lamp, sofa], inHours(40));
  expect(calendarAfter(mails())).toEqual(await expected());
  await reserve([sofa, lamp], null);
  expect(mails().at(-1).subject).toBe('Sofa and Lamp: The pickup has no set time any more');
  const files = calendarFilesOf(mails());
  expect(files.map(file => `${file.METHOD} ${file.SUMMARY}`)).toEqual([
    'PUBLISH Pickup: Sofa',
    'PUBLISH Pickup: Sofa\\, Lamp',
    'CANCEL Pickup: Sofa\\, Lamp',
  ]);
  expect(new Set(files.map(file => file.UID + file['ORGANIZER;CN=Giveaway'])).size).toBe(1);
  expect(files[0]['ORGANIZER;CN=Giveaway']).toMatch(/^MAILTO:/);
  for (const { text } of mails()) expect(text).toContain('do not reach your neighbour');
});

test('when two pickups become one, the other entry is cancelled', async () => {
  const { sofa, lamp, inHours, reserve, mails, expected } = await reserved();
  const later = inHours(50);
  await reserve([lamp], later);
  expect(Object.keys(calendarAfter(mails()))).toHaveLength(2);
  await reserve([sofa], later);
  expect(Object.keys(await expected())).toHaveLength(1);
  expect(calendarAfter(mails())).toEqual(await expected());
});

test('calendar lines hold 75 octets at most, and no character is cut', async () => {
  const { ada, lamp, sofa, inHours, reserve, mails } = await reserved();
  const title = 'Größere Stühle 🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑🪑 für Küche';
  await ada.call('updatePost', { params: { id: lamp }, body: { title } });
  await reserve([sofa, lamp], inHours(31));
  const lines = mails().at(-1).attachments[0].content.split('\r\n');
  expect(Math.max(...lines.map(line => Buffer.byteLength(line)))).toBeLessThanOrEqual(75);
  expect(lines.every(line => line.isWellFormed())).toBe(true);
  expect(calendarFilesOf(mails()).at(-1).SUMMARY).toContain(title);
});

const CALLING_OFF = {
  release: ({ ada, sofa }) => ada.call('releasePost', on([sofa])),
  'gone elsewhere': ({ ada, sofa }) => ada.call('handOverPost', on([sofa], { userId: null })),
  deletion: ({ ada, sofa }) => ada.call('deletePost', { params: { id: sofa } }),
  block: ({ ada, ben }) => ada.call('blockUser', { params: { userId: ben.id } }),
};

test.for(Object.keys(CALLING_OFF))('%s says that the pickup is off, and cancels it', async way => {
  const scene = await reserved();
  await CALLING_OFF[way](scene);
  await scene.town.advance(3 * MINUTE_MS);
  expect(scene.mails().at(-1).subject).toBe('Sofa: Your pickup is off');
  expect(calendarAfter(scene.mails())).toEqual({});
  expect(JSON.stringify(scene.mails().at(-1)).includes('With Ada')).toBe(way !== 'block');
});

test('gone elsewhere is undone for a day, back to the same pickup and entry', async () => {
  const { town, ada, ben, sofa, kettle, mails } = await reserved();
  const [pickups, calendar] = [(await ben.call('myPickups')).items, calendarAfter(mails())];
  await ada.call('handOverPost', on([sofa, kettle], { userId: null }));
  await town.advance(DAY_MS - HOUR_MS);
  expect((await ada.call('getHandover', { params: { id: sofa } })).mayUndo).toBe(true);
  await ada.call('undoHandover', on([sofa]));
  await town.advance(HOUR_MS);
  expect((await ben.call('myPickups')).items).toEqual(pickups);
  expect(calendarAfter(mails())).toEqual(calendar);
  expect(await ada.outcome('undoHandover', on([kettle]))).toBe('409 wrong_state');
});

test('an undone handover brings back its entry, also after the rest has moved', async () => {
  const { town, ada, sofa, lamp, inHours, reserve, mails, expected } = await reserved();
  await reserve([sofa, lamp], inHours(31));
  await ada.call('handOverPost', on([sofa]));
  await reserve([lamp], inHours(50));
  await ada.call('undoHandover', on([sofa]));
  await town.advance(3 * MINUTE_MS);
  expect(Object.keys(await expected())).toHaveLength(2);
  expect(calendarAfter(mails())).toEqual(await expected());
});

test('a bundle holds only the latest state of a thing', async () => {
  const { town, ada, ben, cleo, sofa } = await house();
  const dan = await town.signUp();
  for (const person of [cleo, dan]) await ask(person, sofa);
  await ada.call('reservePost', on([sofa], { userId: ben.id }));
  await ada.call('releasePost', on([sofa]));
  await ada.call('reservePost', on([sofa], { userId: dan.id }));
  await town.advance(3 * MINUTE_MS);
  expect(mailsTo(town, dan).map(mail => mail.subject)).toEqual(['Sofa: Reserved for you']);
  expect(JSON.stringify(town.mails)).not.toMatch(/available again|Free again/);
});

test('one person’s steps cause six mails a day at most, and the last state arrives', async () => {
  const { town, ada, cleo, sofa, lamp, kettle, inHours, reserve, mails, expected } =
    await reserved();
  const dither = async () => {
    for (let turn = 0; turn < 8; turn++)
      await reserve([[sofa, lamp][turn % 2]], inHours(60 + turn));
  };
  await dither();
  expect(mails()).toHaveLength(HANDOVER_LIMITS.mailsPerDay - 2);
  await town.advance(15 * MINUTE_MS);
  expect(calendarAfter(mails())).toEqual(await expected());

  await dither();
  await ask(cleo, kettle);
  await ada.call('reservePost', on([kettle], { userId: cleo.id }));
  await town.advance(DAY_MS - HOUR_MS);
  expect([mails().length, mailsTo(town, cleo).length]).toEqual([
    HANDOVER_LIMITS.mailsPerDay - 1,
    1,
  ]);
  await town.advance(HOUR_MS);
  expect(calendarAfter(mails())).toEqual(await expected());
});

test('the sixth mail is kept for the hour before the time that the collector last heard', async () => {
  const { town, sofa, inHours, reserve, mails, expected } = await reserved();
  for (let turn = 0; turn < 4; turn++) await reserve([sofa], inHours(6 + turn / 10));
  await town.advance(15 * MINUTE_MS);
  await reserve([sofa], inHours(100));
  await town.advance(4 * HOUR_MS);
  expect(mails()).toHaveLength(HANDOVER_LIMITS.mailsPerDay - 1);
  await town.advance(HOUR_MS);
  expect(mails()).toHaveLength(HANDOVER_LIMITS.mailsPerDay);
  expect(calendarAfter(mails())).toEqual(await expected());
});

test('a reminder that was held up past the time is not mailed', async () => {
  const { town, mails } = await reserved();
  await town.advance(31 * HOUR_MS);
  await town.advance(MINUTE_MS);
  expect(mails()).toHaveLength(1);
});

test('a step that was seen in the app is mailed only to correct an entry that was', async () => {
  const { town, ada, ben, cleo, sofa, kettle, inHours, mails, expected } = await reserved();
  await ask(cleo, kettle);
  for (const pickupAt of [inHours(40), inHours(50)]) {
    for (const [id, person] of [
      [sofa, ben],
      [kettle, cleo],
    ] as const) {
      await ada.call('reservePost', on([id], { userId: person.id, replaces: person.id, pickupAt }));
      await person.call('readThread', { params: { id: ada.id }, body: {} });
    }
    await town.advance(3 * MINUTE_MS);
    expect(calendarAfter(mails())).toEqual(await expected());
  }
  expect([mails().length, mailsTo(town, cleo).length]).toEqual([3, 0]);
});
