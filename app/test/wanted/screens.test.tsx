import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { answerDialog, neighbour, openApp, press, setConnected, user } from '../support/app';

const alertsOf = async person => (await person.api('alerts')).items;

beforeEach(() => jest.spyOn(console, 'info').mockImplementation(() => {}));

test('the alert follows the title until keywords are typed, and is saved with the post', async () => {
  const ben = await neighbour('Ben');
  await (await neighbour('Ada')).post({ title: 'Green couch' });
  await openApp({ as: ben, at: '/ask' });
  const title = await screen.findByLabelText('What are you looking for?');
  await user.paste(title, 'Looking for a bike for my son');
  await screen.findByText('Watching for: bike');
  await user.paste(title, 'Need a sofa');
  await screen.findByText('Already nearby');

  await press('Change what to watch for');
  await press('Use my own keywords');
  await user.type(screen.getByLabelText('Keywords'), ' green');
  await user.paste(title, 'Something to sit on');
  await press('More');
  await press('Larger radius');
  await press('Larger radius');
  await press('Publish');
  await screen.findByRole('button', { name: 'Found' });
  expect(await alertsOf(ben)).toMatchObject([{ keywords: 'sofa green', radiusKm: 10 }]);
});

test('a Wanted post can go without an alert, and "Found" closes it when nobody wrote', async () => {
  const ben = await neighbour('Ben');
  await openApp({ as: ben, at: '/ask' });
  await user.paste(await screen.findByLabelText('What are you looking for?'), 'Ladder');
  await press('More');
  fireEvent(screen.getByLabelText('Tell me when it is offered'), 'valueChange', false);
  await press('Publish');
  await screen.findByRole('button', { name: 'Add an alert' });
  await press('Found');
  await screen.findByText('Nobody has written about this post.');
  await user.press(screen.getAllByRole('button', { name: 'Found' }).at(-1));
  await screen.findByText('The post is closed');
  expect((await ben.api('myPosts')).items).toMatchObject([{ status: 'done' }]);
});

test('an alert is switched off, edited and deleted', async () => {
  const ben = await neighbour('Ben');
  await ben.api('createAlert', { body: { keywords: 'bike' } });
  await openApp({ as: ben, at: '/alerts' });
  fireEvent(await screen.findByLabelText('bike'), 'valueChange', false);
  await screen.findByText(/Switched off/);

  await press('Edit bike');
  await user.clear(await screen.findByLabelText('Keywords'));
  await press('Save');
  await screen.findByText('Enter a keyword or choose a category');
  await press('More');
  await press('Bikes');
  await press('Lend');
  await user.paste(screen.getByLabelText('Leave out posts with (optional)'), 'broken');
  fireEvent(screen.getByLabelText('Similar words'), 'valueChange', false);
  await press('Save');
  await screen.findByText(/5 km · No loans · No “broken”/);
  expect(await alertsOf(ben)).toMatchObject([
    { keywords: '', category: 'bikes', similar: false, enabled: false },
  ]);

  await press('Edit Anything in Bikes');
  await press('Delete alert');
  await answerDialog('Delete');
  await screen.findByText('No search alerts yet');
});

test('an alert that cannot be saved offline says so and keeps what was typed', async () => {
  const ben = await neighbour('Ben');
  await openApp({ as: ben, at: '/new-alert' });
  await user.paste(await screen.findByLabelText('Keywords'), 'tent');
  await setConnected(false);
  await press('Save');
  await screen.findByText('No connection. Try again when you are back online.');
  await setConnected(true);
  await press('Save');
  await screen.findByText('Search alert saved');
  expect(await alertsOf(ben)).toMatchObject([{ keywords: 'tent' }]);
});

test('the giver sees Wanted posts but no alerts, and a changed title drops the choice', async () => {
  const [ada, ben, cleo] = [
    await neighbour('Ada'),
    await neighbour('Ben'),
    await neighbour('Cleo'),
  ];
  await ben.post({ type: 'wanted', title: 'Looking for a bike', photoKeys: [] });
  await cleo.api('createAlert', { body: { keywords: 'bike' } });
  await openApp({ as: ada });
  await press('New post');
  await press('Choose from gallery');
  await user.paste(await screen.findByLabelText('Title'), 'Kids bike');
  await screen.findByText('A neighbour is looking for this');
  await press('Offer');
  await user.paste(screen.getByLabelText('Title'), 'Kettle');
  await waitFor(() =>
    expect(screen.queryByText('A neighbour is looking for this')).not.toBeOnTheScreen(),
  );
  await press('Publish');
  await waitFor(async () => expect((await ada.api('myPosts')).items).toHaveLength(1));
  expect((await ben.api('conversations')).items).toEqual([]);
});
