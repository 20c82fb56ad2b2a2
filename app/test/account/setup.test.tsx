import { screen } from '@testing-library/react-native';
import * as Location from 'expo-location';
import { newcomer, openApp, press, pressHardwareBack, setConnected, user } from '../support/app';

test('setup takes a name, a home, a radius, the digest and consent, and leads to Home', async () => {
  const ada = await newcomer();
  await openApp({ as: ada });
  await user.paste(await screen.findByLabelText('Display name'), '  Ada ');
  await press('Continue');
  await press('Use my location');
  await screen.findByText(/Pin set at your location/);
  await press('Larger radius');
  await press('Weekly');
  await press('Continue');
  await press(/I have read the safety tips/, 'checkbox');
  await press('Get started');

  expect(await screen.findByText(/Posts within 7 km/)).toBeVisible();
  expect(screen.queryByText('Get new things by e-mail?')).toBeNull();
  expect(await ada.api('getMe')).toMatchObject({
    displayName: 'Ada',
    radiusKm: 7,
    prefs: { digest: 'weekly' },
    homeLat: expect.closeTo(37.77, 1),
    setupComplete: true,
  });
});

test('with location denied, home is found by the name of the town', async () => {
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce({ granted: false });
  const ada = await newcomer();
  await ada.api('updateMe', { body: { displayName: 'Ada' } });
  await openApp({ as: ada });
  await press('Use my location');
  expect(await screen.findByText(/Location access is off/)).toBeVisible();
  await user.paste(screen.getByLabelText('Search for a town or place'), 'Reykjavik');
  await press(/^Reykjavík/);
  await press('Continue');

  await screen.findByText('Stay safe, be kind');
  expect((await ada.api('getMe')).homeLat).toBeCloseTo(64.14, 1);
});

test('setup resumes where it stopped, and stepping back does not move the home', async () => {
  const ada = await newcomer();
  const { homeLat, homeLng } = await ada.api('updateMe', {
    body: { displayName: 'Ada', homeLat: 48.1, homeLng: 11.5 },
  });
  await openApp({ as: ada });
  await screen.findByText('Stay safe, be kind');
  await pressHardwareBack();
  await screen.findByText('Where is home?');
  await press('Continue');

  await screen.findByText('Stay safe, be kind');
  expect(await ada.api('getMe')).toMatchObject({ homeLat, homeLng, setupComplete: false });
});

test('an avatar that could not be sent is tried again, and can be removed', async () => {
  const ada = await newcomer();
  await openApp({ as: ada });
  await press('Add a photo');
  await setConnected(false);
  await press(/gallery/i);
  await screen.findByText('Upload failed – retry');
  await setConnected(true);
  await press('Upload failed – retry');
  await screen.findByRole('button', { name: 'Change photo', busy: false });
  expect((await ada.api('getMe')).avatarKey).toEqual(expect.any(String));

  await press('Remove photo');
  await screen.findByText('Add a photo');
  expect((await ada.api('getMe')).avatarKey).toBeNull();
  await press(/Undo$/);
  await screen.findByText('Change photo');
  expect((await ada.api('getMe')).avatarKey).toEqual(expect.any(String));
});
