import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { setAudioModeAsync } from 'expo-audio';
import { impactAsync } from 'expo-haptics';
import { useKeepAwake } from 'expo-keep-awake';
import { AppState, BackHandler, Linking, Platform } from 'react-native';
import * as layout from '@/app/_layout';
import Cpr from '@/app/cpr';
import Home from '@/app/index';
import { audioPlayers } from '@/testing/sound';
import { players } from '@/testing/video-player';

jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn(async () => {}),
}));
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('@/features/shell/Background', () => ({ Background: () => null }));
jest.mock('@cpr/content/guides/media', () => ({
  ...jest.requireActual('@cpr/content/guides/media'),
  clicks: { steady: 'steady', withBreaths: 'withBreaths' },
  recordings: { en: { start: 'start', gasping: 'gasping' } },
}));

const openURL = jest.spyOn(Linking, 'openURL');
const press = (name) => act(async () => fireEvent.press(screen.getAllByText(name).at(-1)));

const clickPlayer = () => audioPlayers.findLast(({ loop }) => loop);
const voicePlayer = () => audioPlayers.findLast(({ loop }) => !loop);
const ancestorsOf = ({ parent }) => (parent ? [parent, ...ancestorsOf(parent)] : []);

/** Time passes for the app, and for the click if that is playing. */
const pass = (seconds) =>
  act(async () => {
    for (let step = 0; step < seconds * 50; step++) {
      if (clickPlayer().playing) clickPlayer().currentTime += 0.02;
      jest.advanceTimersByTime(20);
    }
  });

const setAppState = (state) =>
  act(async () => {
    AppState.currentState = state;
    for (const [, listener] of AppState.addEventListener.mock.calls) listener(state);
  });

async function launch(routes, initialUrl = '/') {
  jest.clearAllMocks();
  renderRouter({ _layout: layout, index: Home, cpr: Cpr, 'cpr/baby': Cpr, ...routes }, { initialUrl });
  await act(async () => {});
}

test('Call, then Call again, opens the dialer with the number', async () => {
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

test('the open sheet is all that a screen reader can reach', async () => {
  await launch();
  await press('Call emergency');
  expect(screen.getByLabelText('Call an ambulance').props.accessibilityViewIsModal).toBe(true);
  const covered = screen.getByText('Give CPR now', { includeHiddenElements: true });
  // TalkBack ignores the modal flag.
  expect(ancestorsOf(covered).some(({ props }) => props['aria-hidden'])).toBe(true);
  await act(async () => fireEvent(screen.getByLabelText('Call an ambulance'), 'accessibilityEscape'));
  expect(screen.getByText('Give CPR now')).toBeVisible();
});

test('the click loops beside a call and behind the lock screen, taps each beat, and ends with the guide', async () => {
  await launch();
  await press('Give CPR now');
  const click = clickPlayer();
  expect(click).toMatchObject({ source: 'steady', playing: true });
  expect(setAudioModeAsync).toHaveBeenLastCalledWith({
    playsInSilentMode: true,
    interruptionMode: 'mixWithOthers',
    shouldPlayInBackground: true,
  });
  expect(click.setActiveForLockScreen).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 0);
  expect(players.at(-1)).toMatchObject({ playing: true, muted: true, audioMixingMode: 'mixWithOthers' });
  expect(useKeepAwake).toHaveBeenCalled();
  await pass(6);
  expect(impactAsync).toHaveBeenCalledTimes(11);

  await setAppState('background');
  expect(click.playing).toBe(true);
  expect(voicePlayer().playing).toBe(false);
  await setAppState('active');
  await act(async () => fireEvent.press(screen.getByLabelText('Close the guide')));
  expect(click.playing).toBe(false);
  expect(click.release).toHaveBeenCalled();
});

test('a click that a call has stopped starts again as soon as it may, where the count has got to', async () => {
  await launch({}, '/cpr/baby');
  const click = Object.assign(clickPlayer(), { playing: false, mayPlay: false });
  await pass(3);
  expect(screen.getByTestId('count')).toHaveTextContent('6');
  click.mayPlay = true;
  await pass(1.2);
  expect(click).toMatchObject({ source: 'withBreaths', playing: true });
  expect(click.seekTo.mock.lastCall[0]).toBeGreaterThanOrEqual(3);
});

test('with the AED there, the voice is silent, and the beat can be paused', async () => {
  await launch();
  await press('Give CPR now');
  expect(voicePlayer()).toMatchObject({ source: 'start', playing: true });
  await press('The AED is here');
  await pass(6);
  expect([clickPlayer().playing, voicePlayer().playing]).toEqual([true, false]);
  await press('Pause the beat');
  impactAsync.mockClear();
  await pass(2);
  expect(clickPlayer().playing).toBe(false);
  expect(impactAsync).not.toHaveBeenCalled();
});

test("Android's Back shuts the sheet, then the AED's steps, then the guide", async () => {
  const listeners = [];
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_event, listener) => {
    listeners.unshift(listener);
    return { remove: () => listeners.splice(listeners.indexOf(listener) >>> 0, 1) };
  });
  const back = () => act(async () => expect(listeners.some((listener) => listener())).toBe(true));
  await launch({}, '/cpr');
  await press('The AED is here');
  await press('Call 995');
  await back();
  expect(screen.getByText('Do what the AED says')).toBeVisible();
  await back();
  expect(screen.getByText('The AED is here')).toBeVisible();
  await back();
  expect(screen).toHavePathname('/');
});

test('Call over the guide leaves the beat in view, unless the phone cannot call', async () => {
  await launch({}, '/cpr');
  openURL.mockResolvedValueOnce(true).mockRejectedValueOnce(new Error('No app handles tel:'));
  await press('Call 995');
  await press('Call');
  expect(screen.getByTestId('beat')).toBeVisible();
  await press('Call 995');
  await press('Call');
  expect(screen.getByText('Dial this number from any phone')).toBeVisible();
  await press('Cancel');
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
  expect(clickPlayer().playing).toBe(true);
});
