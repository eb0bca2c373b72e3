import { join } from 'node:path';
import { addNotificationResponseReceivedListener } from 'expo-notifications';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { BackHandler } from 'react-native';
import { router as expoRouter } from 'expo-router';
import { router } from '@/device/navigation/router';
import { routes } from '@/device/navigation/routes';
import { scenarios } from '@/gation-scenarios';
import { pressShortcut } from '@/testing/quick-actions';
import { english } from '@/ui/i18n';

jest.mock('expo-asset', () => require('@/testing/aed-devices').expoAsset);
jest.mock('expo-file-system', () => require('@/testing/aed-devices').expoFileSystem);
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('react-native-maps', () => require('@/testing/aed-devices').reactNativeMaps);
jest.mock('expo-quick-actions', () => ({
  ...require('@/testing/quick-actions').expoQuickActions,
  initial: undefined,
}));
jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('expo-audio', () => ({ useAudioPlayer: () => ({}), setAudioModeAsync: async () => undefined }));

const { t } = english;
const settle = () => act(() => jest.advanceTimersByTimeAsync(1000));

let backListeners;
beforeEach(() => {
  global.fetch = jest.fn().mockRejectedValue(new TypeError('Network request failed'));
  backListeners = [];
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_event, listener) => {
    backListeners.unshift(listener);
    return { remove: () => (backListeners = backListeners.filter((other) => other !== listener)) };
  });
});

/** The app's real route files, with no network and nothing stored. */
async function launch(initialUrl) {
  renderRouter(join(__dirname, 'app'), { initialUrl });
  await settle();
}

function make({ press, systemBack, shortcut, notification }) {
  if (press)
    fireEvent.press(screen.queryAllByLabelText(t(press)).at(0) ?? screen.getAllByText(t(press)).at(0));
  if (systemBack) backListeners.some((listener) => listener());
  if (shortcut) pressShortcut(shortcut);
  if (notification) {
    const [listener] = addNotificationResponseReceivedListener.mock.lastCall;
    listener({ notification: { request: { content: { data: { route: notification } } } } });
  }
}

test.each(Object.entries(scenarios))('%s', async (_name, { start, steps, shows }) => {
  await launch(start);
  for (const [move, address] of steps) {
    await act(async () => make(move));
    await settle();
    expect(screen).toHavePathnameWithParams(address);
  }
  expect(screen.getAllByText(t(shows)).at(-1)).toBeVisible();
});

test('changing a parameter keeps the query, and adds no screen', async () => {
  await launch('/news/first?from=mail');
  await act(async () => router.setParams({ id: 'second' }));
  expect(screen).toHavePathnameWithParams('/news/second?from=mail');
  expect(expoRouter.canGoBack()).toBe(false);
});

test.each(Object.keys(routes))('%s opens, with Call in reach', async (route) => {
  await launch(route.replace(':id', 'unknown'));
  for (const failure of ['common.crashed.title', 'common.notFound.title'])
    expect(screen.queryByText(t(failure))).toBeNull();
  expect(screen.getAllByText(/^Call( 995| emergency)?$/).at(-1)).toBeVisible();
});
