import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { useState } from 'react';
import { Alert, Platform } from 'react-native';
import { launchImageLibrary } from 'react-native-image-picker';
import { Button, confirm, Sheet } from '../../src/components';
import '../../src/components/safety/ReportSheet';
import { showSystemScreen } from '../../src/services/device/transitions.service';
import { chatting, openApp, press } from '../support/app';

beforeEach(() => waitFor(() => expect(uikit.running).toBe(0)));
beforeEach(() => void Object.assign(uikit, { transitionMs: 200, log: [], overlaps: [] }));

/** Android has no such transitions, and there each test only shows that the screens come. */
async function expectInTurn(...transitions) {
  await waitFor(() => expect(uikit.log).toEqual(Platform.OS === 'ios' ? transitions : []));
  expect(uikit.overlaps).toEqual([]);
}

test('the photo sheet goes only after the gallery has slid away', async () => {
  const { ada, id, latest } = await chatting();
  const answer = launchImageLibrary.getMockImplementation();
  launchImageLibrary.mockImplementationOnce(async () => {
    await new Promise(shown => uikit.begin('present gallery', shown));
    const chosen = await answer();
    // As in the library, the answer does not wait for the dismissal.
    uikit.begin('dismiss gallery');
    return chosen;
  });
  await openApp({ as: ada, at: `/chats/${id}` });
  await press(/photo/i);
  await press('Choose from gallery');
  await waitFor(async () => expect((await latest()).map(({ kind }) => kind)).toContain('photo'));
  await expectInTurn(
    'present Add a photo',
    'present gallery',
    'dismiss gallery',
    'dismiss Add a photo',
  );
});

test('Report waits for the menu that it was chosen from', async () => {
  const { ada, id } = await chatting();
  await openApp({ as: ada, at: `/chats/${id}` });
  await press(/^More/);
  await press('Report Ben');
  await screen.findByRole('button', { name: 'Send report' });
  await expectInTurn('present Ben', 'dismiss Ben', expect.stringMatching(/^present Report/));
});

function Steps({ unmounts }) {
  const [step, setStep] = useState('First');
  const sheet = name =>
    (!unmounts || step === name) && (
      <Sheet visible={step === name} title={name} onClose={() => setStep(undefined)}>
        <Button label={`After ${name}`} onPress={() => setStep('Second')} />
      </Sheet>
    );
  return (
    <>
      {sheet('Second')}
      {sheet('First')}
    </>
  );
}

test.each([false, true])('one sheet follows another, which is unmounted: %s', async unmounts => {
  render(<Steps unmounts={unmounts} />);
  await waitFor(() => expect(screen.getByText('First')).toBeOnTheScreen());
  await waitFor(() => expect(uikit.running).toBe(0));
  await press('After First');
  await screen.findByRole('button', { name: 'After Second' });
  await expectInTurn('present First', 'dismiss First', 'present Second');
});

test('a sheet that is closed while it appears finishes appearing first', async () => {
  render(<Steps />);
  fireEvent.press(await screen.findByRole('button', { name: 'Close' }));
  await expectInTurn('present First', 'dismiss First');
  expect(screen.queryByText('First')).toBeNull();
});

test('a question waits for the sheet under it', async () => {
  Alert.alert.mockImplementation(title => uikit.begin(`ask ${title}`));
  render(<Steps />);
  void confirm({ title: 'Sure?', confirmLabel: 'Yes' });
  await waitFor(() => expect(Alert.alert).toHaveBeenCalled());
  await expectInTurn('present First', 'ask Sure?');
});

describe('a share sheet that never answers', () => {
  beforeEach(() => {
    jest.useFakeTimers();
    Alert.alert.mockReset();
  });
  afterEach(() => jest.useRealTimers());
  const ask = () => void confirm({ title: 'Sure?', confirmLabel: 'Yes' });

  test('holds nothing up once the app is pressed again', async () => {
    const answered = jest.fn();
    void showSystemScreen(() => new Promise(() => {})).then(answered);
    render(<Button label="Delete" onPress={ask} />);
    await jest.advanceTimersByTimeAsync(3000);
    fireEvent.press(screen.getByLabelText('Delete'), { nativeEvent: {} });
    await jest.advanceTimersByTimeAsync(100);
    expect(Alert.alert).toHaveBeenCalledTimes(1);
    expect(answered).toHaveBeenCalledTimes(Platform.OS === 'ios' ? 1 : 0);
  });

  test('holds nothing up for more than half a minute', async () => {
    void showSystemScreen(() => new Promise(() => {}));
    ask();
    await jest.advanceTimersByTimeAsync(29_000);
    expect(Alert.alert).toHaveBeenCalledTimes(Platform.OS === 'ios' ? 0 : 1);
    await jest.advanceTimersByTimeAsync(2000);
    expect(Alert.alert).toHaveBeenCalledTimes(1);
  });
});
