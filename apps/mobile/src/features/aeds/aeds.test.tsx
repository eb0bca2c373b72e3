import { testAed } from '@cpr/core/aeds/fixtures';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import Constants from 'expo-constants';
import * as Location from 'expo-location';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { Linking, Platform } from 'react-native';
import MapView, { Marker } from 'react-native-maps';
import AedDetail from '@/app/aeds/[id]';
import Aeds from '@/app/aeds/index';
import { defineSnapshot } from '@/data/snapshots';
import { StreetMap } from '@/device/maps/StreetMap';
import { disk, grantLocation, moveTo, watchers } from '@/testing/aed-devices';

jest.mock('expo-asset', () => require('@/testing/aed-devices').expoAsset);
jest.mock('expo-file-system', () => require('@/testing/aed-devices').expoFileSystem);
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('react-native-maps', () => require('@/testing/aed-devices').reactNativeMaps);
jest.mock('../../../assets/snapshots/aeds.bin', () => 1, { virtual: true });

const HERE = { lat: 1.35, lon: 103.82 };
const snapshotOf = (building) => writeAedSnapshot([testAed({ id: 'a', lat: 1.3518, building })]);
const settle = () => act(async () => {});
const serve = (bytes) =>
  fetch.mockResolvedValue({
    ok: true,
    status: 200,
    headers: new Headers({ etag: '"1"' }),
    arrayBuffer: async () => bytes.buffer,
  });

beforeEach(() => {
  jest.clearAllMocks();
  global.fetch = jest.fn().mockRejectedValue(new TypeError('Network request failed'));
  disk.clear();
  disk.set('asset 1', snapshotOf('Bundled Hall'));
  grantLocation(true);
});

async function launch(initialUrl) {
  renderRouter({ 'aeds/index': Aeds, 'aeds/[id]': AedDetail }, { initialUrl });
  await settle();
}

describe('the screens', () => {
  test('a fresh install in airplane mode lists the bundled AEDs, and walks to one in the maps app', async () => {
    const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
    await launch('/aeds');
    expect(await screen.findByText('Finding you…')).toBeVisible();
    await act(async () => moveTo(HERE));
    expect(screen.getByText('200 m')).toBeVisible();

    await act(async () => fireEvent.press(screen.getByText('Bundled Hall')));
    await act(async () => fireEvent.press(screen.getByText('Directions')));
    expect(openURL).toHaveBeenCalledWith(
      Platform.OS === 'ios'
        ? 'https://maps.apple.com/?daddr=1.3518,103.82&dirflg=w'
        : 'https://www.google.com/maps/dir/?api=1&destination=1.3518%2C103.82&travelmode=walking',
    );
    screen.unmount();
    await settle();
    expect(watchers.size).toBe(0);
  });

  test('with location refused the list says so, and follows nothing', async () => {
    grantLocation(false);
    await launch('/aeds');
    expect(screen.getByText('Location is off')).toBeVisible();
    expect(watchers.size).toBe(0);
  });

  test('a link to one AED never asks for location', async () => {
    grantLocation(false);
    await launch('/aeds/a');
    expect(screen.getByText('Bundled Hall')).toBeVisible();
    expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  });
});

describe('the snapshot', () => {
  async function nameAfterLaunch() {
    const { store, sync } = defineSnapshot({ name: 'aeds', read: readAedSnapshot });
    await sync();
    return store.getState().value.aedAt(0).name;
  }

  test("the service's list replaces the bundled one, is kept, and gives way to it again if damaged", async () => {
    serve(snapshotOf('New Hall'));
    expect(await nameAfterLaunch()).toBe('New Hall');
    fetch.mockRejectedValue(new TypeError('Network request failed'));
    expect(await nameAfterLaunch()).toBe('New Hall');
    expect(fetch).toHaveBeenCalledTimes(1);

    disk.get('documents/aeds.snapshot')[40] ^= 1;
    expect(await nameAfterLaunch()).toBe('Bundled Hall');
    // The tag of the damaged copy would bring a 304, and no new one.
    expect(fetch.mock.lastCall[1].headers).toEqual({});
  });

  test('a full disk still leaves the new list for this run', async () => {
    serve(snapshotOf('New Hall'));
    jest.spyOn(disk, 'set').mockImplementationOnce(() => {
      throw new Error('No space left');
    });
    expect(await nameAfterLaunch()).toBe('New Hall');
    expect(disk.has('documents/aeds.snapshot')).toBe(false);
  });
});

describe('the Google map', () => {
  const props = {
    camera: { ...HERE, zoom: 16 },
    width: 256,
    markers: [{ ...HERE, key: 'a', label: 'Test Hall', face: null, onPress: jest.fn() }],
    route: [],
    interactive: true,
    onTiles: jest.fn(),
    onMove: jest.fn(),
  };
  function show(hasKey) {
    Constants.expoConfig.extra = { hasGoogleMapsKey: { [Platform.OS]: hasKey } };
    renderRouter({ index: () => <StreetMap {...props} /> });
  }

  test('is never mounted without a key', () => {
    show(false);
    expect(screen.UNSAFE_queryByType(MapView)).toBeNull();
    expect(props.onTiles).toHaveBeenLastCalledWith('failed');
  });

  test('with a key reports its tiles, taps and gestures', () => {
    show(true);
    const map = screen.UNSAFE_getByType(MapView).props;
    map.onMapLoaded();
    expect(props.onTiles).toHaveBeenLastCalledWith('ready');
    screen.UNSAFE_getAllByType(Marker)[0].props.onPress();
    expect(props.markers[0].onPress).toHaveBeenCalled();

    const region = { latitude: 1.3, longitude: 103.8, longitudeDelta: 360 / 2 ** 14 };
    map.onRegionChangeComplete(region, { isGesture: false });
    map.onRegionChangeComplete(region, { isGesture: true });
    expect(props.onMove.mock.calls).toEqual([[{ lat: 1.3, lon: 103.8, zoom: 14 }]]);
  });
});
