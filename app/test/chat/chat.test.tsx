import { screen, waitFor } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { retryDelay } from '../../src/services/socket';
import {
  chatting,
  openApp,
  press,
  pressHardwareBack,
  setConnected,
  user,
  writeMessage,
} from '../support/app';

const RESERVE = 'Reserve and send address';

test('a message arrives over the socket and is marked as read', async () => {
  const { ada, ben, id } = await chatting();
  await openApp({ as: ada, at: '/chats' });
  await press('Ben, Oak chair, Still there?, 1 new');
  await screen.findByText('Safety tips');
  await ben.api('sendMessage', { params: { id }, body: { text: 'I have a van' } });
  await screen.findByText('I have a van');
  await waitFor(async () => expect(await ada.api('unreadMessages')).toEqual({ count: 0 }));
});

test('offline messages wait; a refused one keeps its text and says why', async () => {
  const { ada, ben, id, latest } = await chatting();
  await openApp({ as: ben, at: `/chats/${id}` });
  await screen.findByText('Still there?');
  await setConnected(false);
  await writeMessage('On my way');
  await screen.findByText('Offline – messages will send when connected');
  await screen.findByText('Waiting to send');
  await setConnected(true);
  await waitFor(async () => expect((await latest())[0].text).toBe('On my way'));

  await setConnected(false);
  await writeMessage('Too late');
  await ada.api('blockUser', { params: { userId: ben.id } });
  await setConnected(true);
  expect(await screen.findByRole('alert')).toHaveTextContent(/closed to new messages/);
  expect(screen.getByText('Too late')).toBeOnTheScreen();
  expect(await latest()).toHaveLength(2);
});

test('a photo that fails four times says so, and goes on retry ahead of its caption', async () => {
  const { ben, id, latest } = await chatting();
  await openApp({ as: ben, at: `/chats/${id}` });
  const upload = jest.spyOn(XMLHttpRequest.prototype, 'send').mockImplementation(function () {
    this.onerror();
  });
  await press('Send a photo');
  await press('Choose from gallery');
  await screen.findByText('Sending…');
  await writeMessage('Like this one');
  await screen.findByText('Not sent');
  expect(screen.getAllByText('Upload failed – retry')).not.toEqual([]);
  expect(upload).toHaveBeenCalledTimes(4);
  expect(await latest()).toHaveLength(1);

  upload.mockRestore();
  await press('Try again');
  await waitFor(() => expect(screen.queryByText('Not sent')).not.toBeOnTheScreen());
  await waitFor(async () =>
    expect(await latest()).toMatchObject([{ text: 'Like this one' }, { kind: 'photo' }, {}]),
  );
});

test('the message field has no set height, with which it would not grow on iOS', async () => {
  const { ben, id } = await chatting();
  await openApp({ as: ben, at: `/chats/${id}` });
  const { multiline, style } = (await screen.findByLabelText('Message')).props;
  expect([multiline, StyleSheet.flatten(style).height]).toEqual([true, undefined]);
});

test('typed text is still there after going back, also by Android’s own button', async () => {
  const { ben, id } = await chatting();
  await openApp({ as: ben, at: `/chats/${id}` });
  await user.paste(await screen.findByLabelText('Message'), 'Half a thought');
  await pressHardwareBack();
  await waitFor(() => expect(screen.queryByLabelText('Message')).toBeNull());

  await screen.unmountAsync();
  await openApp({ at: `/chats/${id}` });
  expect(await screen.findByLabelText('Message')).toHaveDisplayValue('Half a thought');
});

test('the giver reserves from the chat, hands over and rates', async () => {
  const { ada, ben, id } = await chatting();
  await openApp({ as: ada, at: `/chats/${id}` });
  await press('Reserve for Ben');
  await user.paste(await screen.findByLabelText('Address'), 'Elm Street 4');
  await waitFor(() => expect(screen.getByRole('button', { name: RESERVE })).toBeEnabled());
  await press(RESERVE);
  await press('Mark handed over');
  await screen.findByRole('radio', { name: /Ben/, checked: true });
  await user.press(screen.getAllByRole('button', { name: 'Mark handed over' }).at(-1));
  await press('Send rating');
  await screen.findByText('Choose 1–5 stars');
  await press('5 stars', 'radio');
  await press('Send rating');
  await waitFor(async () => expect((await ben.api('getMe')).ratingAvg).toBe(5));
});

test('the chosen person withdraws from the post', async () => {
  const { ada, ben, post } = await chatting();
  const params = { id: post.id };
  await ada.api('reservePost', { params, body: { userId: ben.id } });
  await openApp({ as: ben, at: `/posts/${post.id}` });
  await screen.findByText('Reserved for you');
  await press('More options');
  await press('Withdraw');
  await press('Yes, withdraw');
  await waitFor(async () => expect((await ada.api('getPost', { params })).status).toBe('active'));
});

test('reconnects back off up to half a minute', () => {
  jest.spyOn(Math, 'random').mockReturnValue(0);
  expect([0, 1, 2, 3, 20, 2000].map(retryDelay)).toEqual([500, 1000, 2000, 4000, 30_000, 30_000]);
  Math.random.mockRestore();
});
