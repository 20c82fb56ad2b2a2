import AsyncStorage from '@react-native-async-storage/async-storage';
import NetInfo from '@react-native-community/netinfo';
import {
  act,
  cleanup,
  configure,
  fireEvent,
  render,
  screen,
  userEvent,
  waitFor,
} from '@testing-library/react-native';
import { Alert, DeviceEventEmitter, Linking, Platform } from 'react-native';
import Config from 'react-native-config';
import { App } from '../../src/App';
import { setOnline } from '../../src/services/api/connection';
import { forgetAccount } from '../../src/services/sign-out';
import { saveToken } from '../../src/services/api/token.service';
import { useSettings } from '../../src/stores/settings.store';
import { neighbour, server } from './server';

export { neighbour, newcomer, newEmail, server } from './server';

// Every test needs these.
require('../../src/navigation/AppNavigator');
require('../../src/components/overlays/ToastHost');

// Screens load when they open, which with a cold cache includes Babel's time for them.
configure({ asyncUtilTimeout: 60_000 });

// A real server answers when it likes, so not every update can be wrapped in `act`.
beforeAll(() => void (global.IS_REACT_ACT_ENVIRONMENT = false));

const reachableFetch = global.fetch;
const [[, receiveLink]] = Linking.addEventListener.mock.calls;

export const user = userEvent.setup();

export async function press(name, role = 'button') {
  await user.press(await screen.findByRole(role, { name }));
}

export async function type(label, text) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

/** Fills in the open form for a post. */
export async function writePost(title) {
  await press('Choose from gallery');
  await screen.findByRole('button', { name: 'Remove photo 1' });
  await type('Title', title);
}

/** Ben has asked Ada for her chair. */
export async function chatting() {
  const [ada, ben] = [await neighbour('Ada'), await neighbour('Ben')];
  const post = await ada.post();
  const { id } = await ben.api('startConversation', { body: { postId: post.id } });
  await ben.api('sendMessage', { params: { id }, body: { text: 'Still there?' } });
  const latest = async () => (await ada.api('messages', { params: { id } })).items;
  return { ada, ben, post, id, latest };
}

export async function writeMessage(text) {
  await user.paste(await screen.findByLabelText('Message'), text);
  await press('Send');
}

/** Starts the whole app: signed in `as` someone, and opened by a link `at` an address. */
export async function openApp({ as, at } = {}) {
  Config.SERVER_URL = server.url;
  if (as) await saveToken(as.token);
  if (at) receiveLink({ url: `giveaway://${at.slice(1)}` });
  render(<App />);
  await act(async () => {});
}

/** Android's own back button. An iPhone has none, so there it is the header's. */
export async function pressHardwareBack() {
  if (Platform.OS === 'ios') return press('Back');
  await act(async () => DeviceEventEmitter.emit('hardwareBackPress'));
}

/** Airplane mode, for fetch and NetInfo. */
export async function setConnected(isConnected) {
  global.fetch = isConnected
    ? reachableFetch
    : () => Promise.reject(new TypeError('Network request failed'));
  const [listener] = NetInfo.addEventListener.mock.lastCall ?? [];
  await act(async () => listener?.({ isConnected }));
}

/** Presses a button of the system's dialog, and gives what it asked. */
export async function answerDialog(label) {
  await waitFor(() => expect(Alert.alert).toHaveBeenCalled());
  const [title, message, buttons] = Alert.alert.mock.lastCall;
  Alert.alert.mockClear();
  await act(async () => buttons.find(button => button.text === label).onPress());
  return { title, message };
}

beforeEach(() => {
  jest
    .spyOn(Alert, 'alert')
    .mockImplementation(() => {})
    .mockClear();
});

afterEach(async () => {
  await act(forgetAccount);
  cleanup();
  global.fetch = reachableFetch;
  setOnline(true);
  useSettings.setState(useSettings.getInitialState());
  await AsyncStorage.clear();
});
