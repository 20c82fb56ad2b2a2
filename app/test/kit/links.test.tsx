import { APP_LINKS, appPath } from '@giveaway/core';
import { getStateFromPath } from '@react-navigation/native';
import { screen } from '@testing-library/react-native';
import { linking } from '../../src/navigation/linking';
import { neighbour, openApp, press } from '../support/app';

test.each(Object.keys(APP_LINKS))('the claimed link to %s has a screen', link => {
  expect(getStateFromPath(appPath(link, 'abc'), linking.config)).toBeDefined();
});

test.each([1, 2])('a public link to %i posts leads to them in the app', async count => {
  const ada = await neighbour('Ada');
  const [chair, lamp] = [await ada.post({ title: 'Oak chair' }), await ada.post({ title: 'Lamp' })];
  const body = { also: count > 1 ? [lamp.id] : [] };
  const { url } = await ada.api('sharePost', { params: { id: chair.id }, body });
  await openApp({ as: await neighbour('Ben'), at: new URL(url).pathname });
  if (count > 1) await press('Oak chair');
  await screen.findByRole('heading', { name: 'Oak chair' });
});
