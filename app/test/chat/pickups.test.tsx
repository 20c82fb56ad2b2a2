import { exists, mkdir, readFile, TemporaryDirectoryPath } from '@dr.pogodin/react-native-fs';
import { screen, waitFor } from '@testing-library/react-native';
import Share from 'react-native-share';
import { removeCalendarFile } from '../../src/services/device/calendar.service';
import { chatting, openApp, press } from '../support/app';

test('on a phone, a pickup goes to the calendar as a file, and is handed over from the list', async () => {
  const { ada } = await chatting();
  const [post] = (await ada.api('myPosts')).items;
  const params = { id: post.id };
  const [{ user }] = (await ada.api('replies', { params })).items;
  const pickupAt = new Date(Date.now() + 30 * 3_600_000).toISOString();
  await ada.api('reservePost', { params, body: { userId: user.id, pickupAt } });
  await mkdir(TemporaryDirectoryPath);
  await openApp({ as: ada, at: '/pickups' });

  await press('More about the pickup with Ben');
  await press('Add to calendar');
  await waitFor(() => expect(Share.open).toHaveBeenCalled());
  const [{ url, type }] = Share.open.mock.lastCall;
  expect(type).toBe('text/calendar');
  expect(await readFile(url.replace('file://', ''))).toContain('SUMMARY:Pickup: Oak chair');
  await removeCalendarFile();
  expect(await exists(url)).toBe(false);

  await press('More about the pickup with Ben');
  await press('Mark handed over');
  await screen.findByText('Who got it?');
  await waitFor(() =>
    expect(screen.getByRole('button', { name: 'Mark handed over' })).toBeEnabled(),
  );
  await press('Mark handed over');
  await screen.findByText('How did it go with Ben?');
  expect((await ada.api('getPost', { params })).status).toBe('done');
});
