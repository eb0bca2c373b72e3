import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { impactAsync } from 'expo-haptics';
import { useKeepAwake } from 'expo-keep-awake';
import { AppState, Linking } from 'react-native';
import * as layout from '@/app/_layout';
import Cpr from '@/app/cpr';
import Home from '@/app/index';
import { players } from '@/testing/video-player';

jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn(async () => {}),
}));
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('@/features/shell/Background', () => ({ Background: () => null }));
jest.mock('@cpr/content/media/emergency/film.mp4', () => 'film');
jest.mock('@cpr/content/media/emergency/beat.mp4', () => 'beat');

const openURL = jest.spyOn(Linking, 'openURL');
const press = (name) => act(async () => fireEvent.press(screen.getAllByText(name).at(-1)));

async function launch(routes) {
  jest.clearAllMocks();
  renderRouter({ _layout: layout, index: Home, cpr: Cpr, ...routes });
  await act(async () => {});
}

test('Acceptance check 2: Call, then Call again, opens the dialer with the number', async () => {
  await launch();
  openURL.mockResolvedValue(true);
  await press('Call emergency');
  await press('Call');
  expect(openURL).toHaveBeenCalledWith('tel:995');
  expect(screen.queryByText('Dial this number from any phone')).toBeNull();
  await press('Cancel');
});

test('a device that cannot call shows the number to dial elsewhere', async () => {
  await launch();
  openURL.mockRejectedValue(new Error('No app handles tel:'));
  await press('Call emergency');
  await press('Call');
  expect(screen.getByText('995')).toBeVisible();
  expect(screen.getByText('Dial this number from any phone')).toBeVisible();
  await press('Cancel');
});

test('the guide loops beside a call, keeps the screen awake, and taps at each click', async () => {
  await launch();
  await press('Give CPR now');
  expect(players.at(-1)).toMatchObject({
    source: 'film',
    playing: true,
    loop: true,
    audioMixingMode: 'mixWithOthers',
  });
  expect(useKeepAwake).toHaveBeenCalled();
  await act(async () => jest.advanceTimersByTime(12_000));
  expect(impactAsync).toHaveBeenCalledTimes(22);

  await press('The AED is here');
  expect(players.at(-1)).toMatchObject({ source: 'beat', playing: true });
  await press('Pause the beat');
  impactAsync.mockClear();
  await act(async () => jest.advanceTimersByTime(3000));
  expect(players.at(-1).playing).toBe(false);
  expect(impactAsync).not.toHaveBeenCalled();
});

test('coming back from the dialer resumes the film', async () => {
  await launch();
  await press('Give CPR now');
  await act(async () => jest.advanceTimersByTime(500));
  expect(screen).toHavePathname('/cpr');
  players.at(-1).pause();
  for (const [, listener] of AppState.addEventListener.mock.calls) act(() => listener('active'));
  expect(players.at(-1).playing).toBe(true);
});

test('a crash of Home itself leaves Call and Give CPR', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  await launch({
    index: () => {
      throw new Error('Crash');
    },
  });
  expect(screen.getByText('This screen could not open')).toBeVisible();
  expect(screen.getByText('Call 995')).toBeVisible();
  await press('Give CPR');
  expect(players.at(-1)).toMatchObject({ source: 'film', playing: true });
});
