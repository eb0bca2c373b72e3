import 'react-native-gesture-handler/jestSetup';
import { sealSnapshot } from '@cpr/core/snapshot';
import * as formats from '@cpr/core/streets/formats';
import { rounded, toXY } from '@cpr/core/streets/plane';
import { cutAtCells, writeLayer } from '@cpr/core/streets/write-layer';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { StyleSheet, Text } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { Marker, Polyline } from 'react-native-maps';
import { SvgText } from '@/device/display/svg';
import { StreetMap } from '@/device/maps/StreetMap';
import { MapArea } from '@/ui/map/MapArea';

jest.mock('react-native-maps', () => require('@/testing/aed-devices').reactNativeMaps);
jest.mock('@/device/network/online', () => ({ watchOnline: (tell) => void tell(false) }));

const HERE = { lat: 1.35, lon: 103.82 };
const east = (degrees) => ({ ...HERE, lon: HERE.lon + degrees });

describe("Google's map", () => {
  const mapOf = (keys, route = []) => (
    <StreetMap
      camera={{ ...HERE, zoom: 16 }}
      width={360}
      markers={keys.map((key) => ({ ...HERE, key, label: key, face: <Text>{key}</Text> }))}
      {...{ route, routeColor: 'blue', interactive: true, onTiles: jest.fn(), onMove: jest.fn() }}
    />
  );
  const markers = () => screen.UNSAFE_getAllByType(Marker);
  const shown = () => markers().filter(({ props }) => props.opacity === 1);
  beforeAll(() => {
    Constants.expoConfig.extra = { hasGoogleMapsKey: { ios: true, android: true } };
  });

  test('never inserts, moves or removes a marker, however the pins change', () => {
    const many = Array.from({ length: 20 }, (_, at) => `pin ${at}`);
    render(mapOf(['a', 'b', 'c']));
    for (const keys of [['new', 'c', 'a'], many, ['b'], [], ['c', 'b', 'a']]) {
      const before = markers();
      screen.rerender(mapOf(keys));
      expect(before.every((marker, at) => marker === markers()[at])).toBe(true);
      expect(
        shown()
          .map(({ props }) => props.accessibilityLabel)
          .sort(),
      ).toEqual([...keys].sort());
    }
  });

  test('draws a face again when its marker is given to another pin, and only then', () => {
    jest.useFakeTimers();
    render(mapOf(['a', 'b']));
    act(() => jest.runOnlyPendingTimers());
    screen.rerender(mapOf(['b', 'c']));
    const tracked = markers().filter(({ props }) => props.tracksViewChanges);
    expect(tracked.map(({ props }) => props.accessibilityLabel)).toEqual(['c']);
    jest.useRealTimers();
  });

  test('draws the route', () => {
    render(mapOf([], [{ points: [HERE, east(0.001)], isOpenGround: false }]));
    expect(screen.UNSAFE_getByType(Polyline).props.coordinates).toHaveLength(2);
  });
});

test('offline, the map has its streets, and follows a drag and a pinch', async () => {
  const road = {
    kind: 'street',
    name: 'Sample Street',
    points: [east(-0.004), east(0.004)].map(toXY).map(rounded),
  };
  const empty = (count) => Array.from({ length: count }, () => writeLayer([], [])).flat();
  const streetMap = {
    network: formats.readNetwork(
      sealSnapshot(formats.STREETS_SNAPSHOT, [
        ...writeLayer(formats.WAY_KINDS, cutAtCells(road)),
        ...empty(2),
      ]),
    ),
    drawing: formats.readDrawing(sealSnapshot(formats.DRAWING_SNAPSHOT, empty(6))),
  };
  const pinAt = (point, label) => ({
    ...point,
    id: label,
    label,
    look: { fill: 'aed', ink: 'onSignal', text: '1' },
  });
  render(
    <MapArea
      label="Map"
      centre={pinAt(HERE, 'You')}
      pins={[pinAt(east(0.002), 'AED')]}
      streetMap={streetMap}
      style={{}}
    />,
  );
  fireEvent(screen.getByLabelText('Map'), 'layout', { nativeEvent: { layout: { width: 360, height: 260 } } });
  expect(
    await screen.findByText('© OpenMapTiles © OpenStreetMap contributors', {}, { timeout: 30_000 }),
  ).toBeVisible();
  expect(screen.UNSAFE_getAllByType(SvgText)[0].props.children).toBe('Sample St');

  const leftOf = (label) => StyleSheet.flatten(screen.getByLabelText(label).props.style).left;
  const [you, apart] = [leftOf('You'), leftOf('AED') - leftOf('You')];
  const gesture = (name, event) => {
    const events = [
      { state: State.BEGAN },
      { state: State.ACTIVE },
      { state: State.ACTIVE, ...event },
      { state: State.END, ...event },
    ];
    return act(async () => fireGestureHandler(getByGestureTestId(name), events));
  };
  await gesture('pan', { translationX: 30, translationY: 0 });
  expect(leftOf('You')).toBeCloseTo(you + 30);
  await gesture('pinch', { scale: 2 });
  expect(leftOf('AED') - leftOf('You')).toBeCloseTo(2 * apart);
});
