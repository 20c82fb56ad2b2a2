import { DAY_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';
import { thread } from '../support/chat';
import { moderatorOf, queueOf } from './support';

const SPAM = 'Look at this: https://prizes.example/win';

async function scene() {
  const town = await openTown({ PUBLIC_URL: 'http://town.example' });
  const [pest, moderator] = [await town.signUp({ name: 'Pest' }), await moderatorOf(town)];
  const posts = await Promise.all(
    Array.from({ length: 6 }, async () => {
      const owner = await town.signUp();
      return { owner, ...(await owner.post({ type: 'swap', wantsInExchange: 'Anything' })) };
    }),
  );
  const chatAbout = (post, sender = pest) =>
    sender.call('startConversation', { body: { postId: post.id } });
  const send = async (post, text, sender = pest) =>
    sender.outcome('sendMessage', { params: await chatAbout(post, sender), body: { text } });
  const spamFive = async () => {
    for (const post of posts.slice(0, 5))
      expect(await send(post, `${SPAM}?${post.id}`)).toBe('200');
  };
  return { town, pest, moderator, posts, sixth: posts[5], chatAbout, send, spamFive };
}

test('a new account’s links stop at five people, and moderators are told once', async () => {
  const { town, pest, moderator, posts, sixth, chatAbout, send, spamFive } = await scene();
  await spamFive();
  for (const text of [
    SPAM,
    'WWW.PRIZES.EXAMPLE',
    'see bit.ly/3xYz',
    'Schau auf gewinn-hier.de!',
    'prizes.com.',
    'https://town.example.evil.example/s/1',
  ])
    expect(await send(sixth, text), text).toBe('409 link_spam');
  expect(await pest.outcome('proposeSwap', { params: sixth, body: { offeredText: SPAM } })).toBe(
    '409 link_spam',
  );
  const twin = await town.signUp({ email: pest.email.replace('@', '+2@') });
  expect(await send(sixth, SPAM, twin)).toBe('409 link_spam');
  expect(await thread(pest, (await chatAbout(sixth)).id)).toEqual([]);

  expect(await send(posts[0], SPAM)).toBe('200');
  for (const text of [
    'Ok.Ich komme um 18.30, z.B. Mo./Di.',
    'Danke.der Schrank passt',
    'Mail me: first.de@mail.example.com',
    'https://maps.app.goo.gl/abc',
    'My other things: http://town.example/s/abc',
  ])
    expect(await send(sixth, text), text).toBe('200');

  await town.settle();
  expect(await queueOf(moderator)).toMatchObject([
    {
      subject: { id: pest.id },
      reason: 'spam',
      snapshot: { title: 'Pest', text: `https://prizes.example/win?${posts[4].id}` },
    },
  ]);
  expect((await moderator.call('notifications')).items).toMatchObject([{ kind: 'reported' }]);
});

test('a dismissal lifts the limit, its undoing brings it back, and it ends after a week', async () => {
  const { town, moderator, sixth, send, spamFive } = await scene();
  await spamFive();
  const dismiss = async () =>
    moderator.call('dismissReport', { params: (await queueOf(moderator))[0] });
  const action = await dismiss();
  expect(await send(sixth, SPAM)).toBe('200');
  await moderator.call('undoAction', { params: action });
  expect(await send(sixth, SPAM)).toBe('409 link_spam');
  await town.advance(7 * DAY_MS);
  expect(await send(sixth, SPAM)).toBe('200');
});
