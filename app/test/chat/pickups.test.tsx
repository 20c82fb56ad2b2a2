import { screen, waitFor } from '@testing-library/react-native';
import { createEventInCalendarAsync } from 'expo-calendar/legacy';
import { chatting, openApp, press } from '../support/app';

test('on a phone, a pickup goes to the event editor, and is handed over from the list', async () => {
  const { ada } = await chatting();
  const [post] = (await ada.api('myPosts')).items;
  const params = { id: post.id };
  const [{ user }] = (await ada.api('replies', { params })).items;
  const pickupAt = new Date(Date.now() + 30 * 3_600_000).toISOString();
  await ada.api('reservePost', { params, body: { userId: user.id, pickupAt } });
  await openApp({ as: ada, at: '/pickups' });

  await press('More about the pickup with Ben');
  await press('Add to calendar');
  await waitFor(() => expect(createEventInCalendarAsync).toHaveBeenCalled());
  expect(createEventInCalendarAsync.mock.lastCall[0]).toMatchObject({
    title: 'Pickup: Oak chair',
    startDate: new Date(pickupAt),
    endDate: new Date(Date.parse(pickupAt) + 30 * 60_000),
  });
  // On an iPhone the menu's layer goes only after the editor, which covers the app until then.
  await waitFor(() => expect(screen.root.findAll(node => node.type === 'Modal')).toHaveLength(0));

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
