import { QueryClientProvider } from '@tanstack/react-query';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { exists, readFile } from '@dr.pogodin/react-native-fs';
import { metresBetween } from '@giveaway/core';
import { Platform } from 'react-native';
import Config from 'react-native-config';
import Maps from 'react-native-maps';
import { Circle } from 'react-native-svg';
import { WebView } from 'react-native-webview';
import { AreaMap, MapView } from '../../src/components/map';
import { WebViewMap } from '../../src/components/map/WebViewMap';
import { setOnline } from '../../src/services/api/connection';
import { installBundledTiles, tileFolder } from '../../src/services/device/map-tiles.service';
import { queryClient, queryKey } from '../../src/services/api';
import { layOutMap } from './layOutMap';

const MAP_WIDTH = 390;

const centre = { lat: 37.76, lng: -122.42 };
const camera = { centre, zoom: 13 };
const marker = { id: 'a', point: centre, look: 'post', content: 'gift-outline', label: 'Chair' };
const TILES = 'http://localhost:8080/api/map/tiles/light/{z}/{x}/{y}';

beforeEach(async () => {
  Config.GOOGLE_MAPS_API_KEY = 'key';
  await installBundledTiles();
});

test('the bundled tiles are put once where the map looks for cached ones', async () => {
  expect(await readFile(`${tileFolder('dark')}/0/0/0`, 'base64')).toBe('ZGFyaw==');
  expect(await exists(`${tileFolder('light')}/0/0/0`)).toBe(true);
  expect(await installBundledTiles()).toBe(false);
});

test("our tiles replace the vendor's map, and are credited", async () => {
  render(<MapView camera={camera} label="Map" />);
  await layOutMap('Map');
  expect(screen.UNSAFE_getByType('UrlTile').props).toMatchObject({
    urlTemplate: TILES,
    shouldReplaceMapContent: true,
    tileCachePath: tileFolder('light'),
    tileSize: 512,
    offlineMode: false,
  });
  expect(screen.UNSAFE_getByType(Maps).props.mapType).toBe(
    Platform.select({ android: 'none', ios: 'standard' }),
  );
  expect(screen.getByText(/OpenStreetMap.*Natural Earth.*GeoNames/)).toBeVisible();
});

test('without a connection the map makes do with the tiles it has', async () => {
  render(<MapView camera={camera} label="Map" />);
  await layOutMap('Map');
  act(() => setOnline(false));
  expect(screen.UNSAFE_getByType('UrlTile').props.offlineMode).toBe(true);
  act(() => setOnline(true));
});

test('a web view whose process has ended is replaced, and shown the map again', () => {
  render(<WebViewMap camera={camera} label="Map" markers={[]} interactive onEvent={jest.fn()} />);
  const loaded = { nativeEvent: { data: '{"type":"loaded"}' } };
  const page = () => screen.UNSAFE_getByType(WebView);
  const dead = page().instance;
  fireEvent(page(), 'message', loaded);
  fireEvent(page(), 'renderProcessGone');
  fireEvent(page(), 'message', loaded);
  expect(page().instance === dead).toBe(false);
  expect(page().instance.injectJavaScript.mock.calls).toEqual(dead.injectJavaScript.mock.calls);
  expect(dead.injectJavaScript).toHaveBeenCalledTimes(2);
});

test('a move across ±180° is reported as bounds, and the zoom buttons go on from there', async () => {
  const onMove = jest.fn();
  render(<MapView camera={camera} label="Map" onMove={onMove} />);
  await layOutMap('Map', 512);
  const map = screen.UNSAFE_getByType(Maps);
  const longitudeDelta = 360 / 2 ** 7;
  act(() =>
    map.props.onRegionChangeComplete({
      latitude: 10,
      longitude: 179,
      latitudeDelta: 4,
      longitudeDelta,
    }),
  );
  expect(onMove).toHaveBeenCalledWith({
    centre: { lat: 10, lng: 179 },
    zoom: 8,
    bounds: { south: 8, north: 12, west: 177.59375, east: -179.59375 },
  });

  fireEvent.press(screen.getByRole('button', { name: 'Zoom in' }));
  expect(map.instance.animateToRegion.mock.lastCall[0]).toMatchObject({
    longitude: 179,
    longitudeDelta: longitudeDelta / 2,
  });
});

test('the area is a circle of 750 m without a marker, on a map that cannot be moved', async () => {
  const streets = { south: 37, north: 38, west: -123, east: -122 };
  queryClient.setQueryData(queryKey('getTown'), { streets });
  render(
    <QueryClientProvider client={queryClient}>
      <AreaMap point={centre} />
    </QueryClientProvider>,
  );
  await layOutMap('Map of the approximate area', MAP_WIDTH);
  const { latitude, longitude, longitudeDelta } = screen.UNSAFE_getByType(Maps).props.initialRegion;
  const { cx, cy, r } = screen.UNSAFE_getByType(Circle).props;
  expect([latitude, longitude, cx, cy]).toEqual([37.76, -122.42, '50%', '50%']);
  const edge = { ...centre, lng: centre.lng + (longitudeDelta * r) / MAP_WIDTH };
  expect(metresBetween(centre, edge)).toBeCloseTo(750, 0);
  expect(screen.UNSAFE_queryByType('Marker')).toBeNull();
  expect(screen.UNSAFE_getByType(Maps).props).toMatchObject({
    scrollEnabled: false,
    zoomEnabled: false,
  });
});

test('without a Google key, only Android draws the map in a web view', async () => {
  delete Config.GOOGLE_MAPS_API_KEY;
  const onMarkerPress = jest.fn();
  render(<MapView camera={camera} label="Map" markers={[marker]} onMarkerPress={onMarkerPress} />);
  if (Platform.OS === 'ios') {
    await layOutMap('Map');
    act(() => screen.UNSAFE_getByType('Marker').props.onPress());
  } else {
    const page = screen.UNSAFE_getByType(WebView);
    const send = event =>
      act(() => page.props.onMessage({ nativeEvent: { data: JSON.stringify(event) } }));
    send({ type: 'loaded' });
    const giveawayMap = { look: jest.fn(), show: jest.fn() };
    for (const [script] of page.instance.injectJavaScript.mock.calls)
      new Function('giveawayMap', script)(giveawayMap);
    expect(giveawayMap.look).toHaveBeenCalledWith(camera);
    expect(giveawayMap.show.mock.lastCall[0]).toMatchObject({
      markers: [marker],
      tileUrl: TILES,
      bundled: { tileUrl: `file://${tileFolder('light')}/{z}/{x}/{y}`, maxZoom: 4 },
    });
    expect(screen.UNSAFE_queryByType(Maps)).toBeNull();
    send({ type: 'markerPressed', id: 'a' });
  }
  await waitFor(() => expect(onMarkerPress).toHaveBeenCalledWith('a'));
});
