import { testAed } from '@cpr/core/aeds/fixtures';
import { writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import { writeGazetteer } from '@cpr/core/places/write-gazetteer';
import * as Location from 'expo-location';
import { setItems } from 'expo-quick-actions';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { Platform, Share } from 'react-native';
import AppLayout from '@/app/_layout';
import Send from '@/app/aeds/send/[id]';
import Walk from '@/app/aeds/walk/[id]';
import Cpr from '@/app/cpr';
import { compasses, disk, face, grantLocation, moveTo, watchers } from '@/testing/aed-devices';
import { pressShortcut } from '@/testing/quick-actions';
import { useShortcuts } from './shared/background';

jest.mock('expo-asset', () => require('@/testing/aed-devices').expoAsset);
jest.mock('expo-file-system', () => require('@/testing/aed-devices').expoFileSystem);
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('react-native-maps', () => require('@/testing/aed-devices').reactNativeMaps);
jest.mock('expo-quick-actions', () => require('@/testing/quick-actions').expoQuickActions);
jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('../../../assets/snapshots/aeds.bin', () => 1, { virtual: true });
jest.mock('../../../assets/snapshots/places.bin', () => 2, { virtual: true });

const HERE = { lat: 1.35, lon: 103.82 };
const Blank = () => null;
function Layout() {
  useShortcuts();
  return <AppLayout />;
}
const settle = () => act(async () => {});
const press = (name) => act(async () => fireEvent.press(screen.getByText(name)));

beforeEach(() => {
  jest.clearAllMocks();
  global.fetch = jest.fn().mockRejectedValue(new TypeError('Network request failed'));
  disk.set('asset 1', writeAedSnapshot([testAed({ id: 'a', lat: 1.3518 })]));
  const addresses = [{ ...HERE, road: 'Jalan Contoh', postalCode: '098001' }];
  disk.set('asset 2', writeGazetteer({ addresses, sites: [], exits: [], coast: [] }));
  grantLocation(true);
});

async function launch(routes, initialUrl = '/') {
  renderRouter(routes, { initialUrl });
  await settle();
}

test('Call on the icon opens the sheet, which finds the address with no prompt; the others open their screens', async () => {
  await launch({ _layout: Layout, index: Blank, cpr: Cpr, aeds: Blank });
  expect(await screen.findByText('Cannot use a voice call?')).toBeVisible();
  await settle();
  await act(async () => moveTo(HERE));
  expect(screen.getByText('Near Jalan Contoh, Singapore 098001')).toBeVisible();
  expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  expect(Location.watchPositionAsync.mock.lastCall[0].mayShowUserSettingsDialog).toBe(false);

  const [items] = setItems.mock.lastCall;
  expect(items.map(({ title }) => title)).toEqual(['Call', 'Give CPR', 'Nearest AED']);
  expect(items[0].icon).toBe(Platform.OS === 'ios' ? 'symbol:phone.fill' : 'shortcut_call');
  await act(async () => pressShortcut('cpr'));
  expect(screen.getByText('The AED is here')).toBeVisible();
  expect(screen.queryByText('Call an ambulance')).toBeNull();
  await act(async () => pressShortcut('aeds'));
  expect(screen).toHavePathname('/aeds');
  await settle();
  expect(watchers.size).toBe(0);
});

test('the arrow follows a calibrated compass, and words take over from one that is not', async () => {
  await launch({ 'aeds/walk/[id]': Walk }, '/aeds/walk/a');
  await act(async () => moveTo(HERE));
  expect(screen.getByText('Head north')).toBeVisible();
  await act(async () => face(90));
  expect(screen.getByText('To your left')).toBeVisible();
  expect(screen.getByTestId('arrow')).toHaveStyle({ transform: [{ rotate: '270deg' }] });
  await act(async () => face(90, 0));
  expect(screen.queryByTestId('arrow')).toBeNull();
  screen.unmount();
  await settle();
  expect(compasses.size).toBe(0);
});

test('the share sheet gets the place and the link, and a failure shows the link', async () => {
  const share = jest.spyOn(Share, 'share').mockRejectedValue(new Error('No activity'));
  await launch({ 'aeds/send/[id]': Send }, '/aeds/send/a');
  await press('Share the link');
  expect(share.mock.lastCall[0].message).toMatch(
    /^Bring the AED from: 1 Test Road, Level 1 Lift Lobby A\nhttps:/,
  );
  expect(screen.getByText(/could not be shared.*destination=1.3518/)).toBeVisible();
});
