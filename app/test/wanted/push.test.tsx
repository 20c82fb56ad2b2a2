import { act, screen, waitFor } from '@testing-library/react-native';
import { registered } from 'expo-background-task';
import { system } from 'expo-notifications';
import { defined } from 'expo-task-manager';
import { AppState, Linking } from 'react-native';
import Config from 'react-native-config';
import { navigationRef } from '../../src/signed-in/navigationRef';
import { forgetAccount } from '../../src/services/sign-out';
import { onSocketEvent } from '../../src/services/socket';
import { saveToken } from '../../src/services/api/token.service';
import { neighbour, openApp, press, server, setConnected, user } from '../support/app';

const shown = () => [...system.shown.values()].map(({ content }) => [content.title, content.body]);
const runTask = () => defined.get('fetch-inbox')();
const expectPost = post =>
  waitFor(() =>
    expect(navigationRef.getCurrentRoute()).toMatchObject({ params: { postId: post.id } }),
  );

async function watching() {
  const [seeker, giver] = [await neighbour('Ben'), await neighbour('Ada')];
  await seeker.api('createAlert', { body: { keywords: 'bike' } });
  return { seeker, giver };
}

async function openListening(as) {
  let connected = false;
  const stop = onSocketEvent('ready', () => (connected = true));
  await openApp({ as });
  await waitFor(() => expect(connected).toBe(true));
  stop();
}

beforeEach(() => {
  system.reset();
  AppState.currentState = 'active';
  jest.spyOn(console, 'info').mockImplementation(() => {});
});

test('with the permission denied, a match still gives a toast and a badge', async () => {
  system.status = 'denied';
  const { seeker, giver } = await watching();
  await openListening(seeker);
  await giver.post({ title: 'Kids bike' });
  await screen.findByText('New match: Kids bike');

  AppState.currentState = 'background';
  await giver.post({ title: 'Road bike' });
  await screen.findByRole('button', { name: 'Notifications, 2 new' });
  expect(shown()).toEqual([]);

  AppState.currentState = 'active';
  await press('Notifications, 2 new');
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  await waitFor(async () => expect((await seeker.api('notifications')).unseen).toBe(0));
  expect(screen.getAllByText('New')).toHaveLength(2);
});

test('in the background a match goes to the system once, and its tap opens the post', async () => {
  system.status = 'granted';
  const { seeker, giver } = await watching();
  await openListening(seeker);
  AppState.currentState = 'background';
  const post = await giver.post({ title: 'Kids bike' });
  await waitFor(() => expect(system.badge).toBe(1));
  await waitFor(() =>
    expect(shown()).toEqual([['New match: Kids bike', 'Give away · <1 km away']]),
  );

  const [request] = system.shown.values();
  system.shown.clear();
  await act(runTask);
  expect(shown()).toEqual([]);

  AppState.currentState = 'active';
  await act(async () => system.tap(request));
  await expectPost(post);
  await waitFor(() => expect(system.badge).toBe(0));
});

test('a closed app raises what is new, one a chat, and a tap starts it on the post', async () => {
  system.status = 'granted';
  const { seeker, giver } = await watching();
  const post = await giver.post({ title: 'Kids bike' });
  await waitFor(async () => expect((await seeker.api('notifications')).unseen).toBe(1));
  const chat = await giver.api('startConversation', { body: { postId: (await seeker.post()).id } });
  const write = () => giver.api('sendMessage', { params: { id: chat.id }, body: { text: 'Hi' } });
  Config.SERVER_URL = server.url;
  await saveToken(seeker.token);

  await write();
  expect(await runTask()).toBe(1);
  await write();
  await runTask();
  expect(shown()).toEqual([
    ['New match: Kids bike', 'Give away · <1 km away'],
    ['2 new messages from Ada', 'Oak chair'],
  ]);
  expect(system.badge).toBe(2);

  await setConnected(false);
  expect(await runTask()).toBe(2);
  await setConnected(true);
  system.tap([...system.shown.values()][0]);
  await openApp({ as: seeker });
  await expectPost(post);
});

test('sign-out ends the task and takes the notifications away', async () => {
  system.status = 'granted';
  const { seeker, giver } = await watching();
  await openListening(seeker);
  expect(registered.get('fetch-inbox')).toEqual({ minimumInterval: 15 });
  AppState.currentState = 'background';
  await giver.post({ title: 'Kids bike' });
  await waitFor(() => expect([shown().length, system.badge]).toEqual([1, 1]));

  await act(forgetAccount);
  await runTask();
  expect([registered.size, shown(), system.badge]).toEqual([0, [], 0]);
});

test('the permission is asked for after the first alert, once, and then in the inbox', async () => {
  system.answer = 'undetermined';
  await openListening(await neighbour('Ben'));
  expect(system.asked).toBe(0);
  for (const word of ['canoe', 'tent']) {
    await user.clear(await screen.findByLabelText('Search nearby'));
    await user.type(screen.getByLabelText('Search nearby'), word);
    await press(`Alert me about “${word}”`);
    await screen.findByRole('button', { name: `Alert is on for “${word}”` });
    expect(system.asked).toBe(1);
  }

  system.answer = 'granted';
  await press('Notifications');
  await press('Turn on notifications');
  await waitFor(() => expect(screen.queryByText('Turn on notifications')).not.toBeOnTheScreen());
  expect(system.status).toBe('granted');
});
