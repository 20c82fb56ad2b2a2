import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { act, screen, waitFor } from '@testing-library/react-native';
import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';
import Config from 'react-native-config';
import { installBundledTiles } from '../../src/services/device/map-tiles.service';
import { neighbour, openApp, press, server, user } from '../support/app';
import { layOutMap } from './layOutMap';

const markers = () =>
  screen.UNSAFE_queryAllByType('Marker').filter(({ props }) => props.accessibilityLabel);
const markerNames = () => markers().map(marker => marker.props.accessibilityLabel);

beforeEach(async () => {
  Config.GOOGLE_MAPS_API_KEY = 'key';
  await installBundledTiles();
});

test('the map shows posts and places by layer, and a place leads to directions', async () => {
  const ada = await neighbour('Ada', { homeLat: 40, homeLng: 10 });
  await ada.post({ title: 'Oak chair' });
  const file = join(server.dataDir, 'places.csv');
  writeFileSync(file, 'name,lat,lng,hours\nFix It,40.025,10,Sat 10–14');
  await server.command('places', 'import', file, '--kind', 'repaircafe');

  await openApp({ as: ada, at: '/map' });
  await layOutMap('Map of posts and places');
  await waitFor(() =>
    expect(markerNames()).toEqual(['Oak chair, Give away', 'Fix It, Repair café']),
  );
  await press('Posts');
  expect(markerNames()).toEqual(['Fix It, Repair café']);

  act(() => markers()[0].props.onPress());
  expect(await screen.findByText('Sat 10–14')).toBeVisible();
  await press('Show the way');
  expect(Linking.openURL).toHaveBeenLastCalledWith(
    Platform.select({
      ios: 'https://maps.apple.com/?daddr=40.025,10',
      android: 'geo:40.025,10?q=40.025,10',
    }),
  );
});

test('with location denied, a place is still pinned by its town and suggested', async () => {
  const ada = await neighbour('Ada');
  await server.command('moderator', 'add', ada.email);
  Location.requestForegroundPermissionsAsync.mockResolvedValueOnce({ granted: false });
  await openApp({ as: ada, at: '/suggest-place' });

  await press('Use my location');
  expect(await screen.findByText(/Location access is off/)).toBeVisible();
  expect(screen.getByRole('button', { name: 'Open settings' })).toBeVisible();
  await user.paste(screen.getByLabelText('Name'), 'Give box');
  await user.paste(screen.getByLabelText('Search for a town or place'), 'koeln');
  await press(/^Köln/);
  await press('Send suggestion');

  await waitFor(async () =>
    expect((await ada.api('suggestedPlaces')).items).toMatchObject([
      { name: 'Give box', lat: 50.93333, lng: 6.95 },
    ]),
  );
});
