import { MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { house, on, told } from './house';

async function deletedWhileReserved() {
  const scene = await house();
  const { ada, ben, sofa, inHours } = scene;
  const pickupAt = inHours(24);
  await ada.call('reservePost', on([sofa], { userId: ben.id, pickupAt }));
  const params = { id: sofa };
  await ada.call('deletePost', { params, query: { undoable: true } });
  return { ...scene, params, pickupAt };
}

test('deleting a reserved post calls its pickup off at once, and is final after a minute', async () => {
  const { town, ada, ben, params } = await deletedWhileReserved();
  expect((await ben.call('myPickups')).items).toEqual([]);
  expect(await told(ben, 'reservationEnded')).toEqual([['Sofa']]);
  await town.advance(MINUTE_MS);
  expect(await ada.outcome('getPost', { params })).toBe('404 not_found');
  expect(await ada.outcome('undoHandover', { params })).toBe('404 not_found');
});

test('undoing it brings the pickup back, and a later Gone elsewhere deletes nothing', async () => {
  const { town, ada, ben, params, pickupAt } = await deletedWhileReserved();
  expect(await ben.outcome('undoHandover', { params })).toBe('403 forbidden');
  await ada.call('undoHandover', { params });
  expect((await ben.call('myPickups')).items).toMatchObject([{ pickupAt }]);
  await town.advance(1000);
  await ada.call('handOverPost', { params, body: { userId: null } });
  await town.advance(MINUTE_MS);
  expect(await ada.call('getPost', { params })).toMatchObject({ status: 'done' });
});
