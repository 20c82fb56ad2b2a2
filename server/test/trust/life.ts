import { DAY_MS } from '@giveaway/core';
import { ask, thread } from '../support/chat';
import { block, groupOf, moderatorOf, report, store } from './support';

/** All that Ada types holds this word, and all that is private to Ben holds his. */
export const ADA = /quokka|52\.52131\b|13\.40711\b/i;
export const BEN_PRIVATE = /wombat|52\.51891\b|13\.40221\b/i;

const day = (town, ahead) => new Date(town.now() + ahead * DAY_MS).toISOString().slice(0, 10);

/** Ada uses every feature, mostly with Ben, so that every table knows her. */
export async function liveFully(town) {
  const ada = await town.signUp({
    name: 'Ada Quokka',
    email: 'quokka@example.org',
    home: { lat: 52.52131, lng: 13.40711 },
  });
  const ben = await town.signUp({
    name: 'Ben',
    email: 'wombat@example.org',
    home: { lat: 52.51891, lng: 13.40221 },
  });
  const cem = await town.signUp({ name: 'Cem' });
  const moderator = await moderatorOf(town);
  await ada.call('updateMe', { body: { avatarKey: await ada.upload() } });
  await ada.upload();
  await ada.call('saveDoorstep', { body: { notes: 'Third bell, Quokka' } });
  await ada.call('registerPushToken', { body: { token: 'quokka-device', platform: 'ios' } });
  const alert = await ada.call('createAlert', {
    body: { keywords: 'lamp', exclude: 'quokka', radiusKm: 5 },
  });
  await ben.call('createAlert', { body: { keywords: 'quok', exclude: 'wombat', radiusKm: 5 } });

  const group = await groupOf(town, [ben, ada], [], 'Quokka from number 3');
  const groupPost = await ada.post({ title: 'Quokka jam', groupId: group.id });

  const gift = await ada.post({ title: 'Quokka chair', description: 'Quokkalike and red' });
  await ada.call('sharePost', { params: await ada.post({ title: 'Quokka stool' }) });
  const chatId = await ask(ben, gift.id, { text: 'I live at Wombat Lane 7' });
  for (const body of [
    { text: 'Ring at Quokka' },
    { photoKey: await ada.upload() },
    { pin: true },
    { address: { words: 'Quokka Close 2', pin: { lat: 52.52131, lng: 13.40711 } } },
  ]) {
    await ada.call('sendMessage', { params: { id: chatId }, body });
  }
  const bensPhoto = await ben.upload();
  await ben.call('sendMessage', { params: { id: chatId }, body: { photoKey: bensPhoto } });
  await ada.call('handOverPost', { params: { id: gift.id }, body: { userId: ben.id } });
  await ada.call('rate', {
    params: { id: gift.id },
    body: { stars: 5, comment: 'Quokka thanks you' },
  });
  await ben.call('rate', { params: { id: gift.id }, body: { stars: 4, comment: 'Lovely' } });

  const withdrawn = await ada.post({ title: 'Quokkas first title' });
  await ada.call('updatePost', { params: { id: withdrawn.id }, body: { title: 'Quokka sofa' } });
  await ada.call('deletePost', { params: { id: withdrawn.id } });
  const offer = await ada.post({
    type: 'swap',
    title: 'Quokka skis',
    wantsInExchange: 'Quokka boots',
  });

  const lamp = await ben.post({ title: 'Desk lamp', groupId: group.id });
  await ask(ada, lamp.id, { text: 'Quokka wants it' });
  await town.settle();
  await ben.call('reservePost', { params: { id: lamp.id }, body: { userId: ada.id } });
  await ben.call('releasePost', { params: { id: lamp.id }, body: { noShow: true } });
  await ben.call('reservePost', { params: { id: lamp.id }, body: { userId: ada.id } });
  await ada.call('sayReceived', { params: { id: lamp.id } });

  const bike = await ben.post({ type: 'swap', title: 'Blue bike', wantsInExchange: 'Skis' });
  const swap = await store(town, 'swapProposals', {
    postId: bike.id,
    ownerId: ben.id,
    proposerId: ada.id,
    conversationId: await ask(ada, bike.id),
    offeredText: 'A quokka cake',
    status: 'pending',
  });
  const drill = await ben.post({ type: 'lend', title: 'Drill', maxLendDays: 14 });
  const loan = await store(town, 'loans', {
    postId: drill.id,
    ownerId: ben.id,
    borrowerId: ada.id,
    conversationId: await ask(ada, drill.id),
    startDate: day(town, 2),
    endDate: day(town, 4),
    status: 'requested',
  });
  const place = await ada.call('suggestPlace', {
    body: {
      kind: 'freeshop',
      name: 'Quokka shelf',
      addressText: 'Quokka Road 1',
      lat: 52.5,
      lng: 13.4,
    },
  });

  const message = (await thread(ben, chatId)).find(({ senderId }) => senderId === ada.id);
  const address = (await thread(ben, chatId)).findLast(({ kind }) => kind === 'pin');
  const against = await report(ben, 'message', message.id, { text: 'Wombat was upset' });
  const action = await moderator.call('dismissReport', { params: { id: against.id } });
  const filed = await report(ada, 'user', cem.id, { text: 'Quokka was upset' });
  await block(ada, cem);
  await block(cem, ada);
  await town.settle();

  const things = { alert, group, groupPost, gift, offer, lamp, bike, drill, swap, loan, place };
  return {
    ada,
    ben,
    cem,
    moderator,
    chatId,
    bensPhoto,
    message,
    address,
    action,
    filed,
    ...things,
  };
}
