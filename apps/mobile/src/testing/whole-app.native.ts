import { join } from 'node:path';
import { jest } from '@jest/globals';
import { act, renderRouter } from 'expo-router/testing-library';

type Devices = typeof import('./aed-devices.native');

jest.mock('expo-asset', () => jest.requireActual<Devices>('./aed-devices').expoAsset);
jest.mock('expo-file-system', () => jest.requireActual<Devices>('./aed-devices').expoFileSystem);
jest.mock('expo-location', () => jest.requireActual<Devices>('./aed-devices').expoLocation);
jest.mock('react-native-maps', () => jest.requireActual<Devices>('./aed-devices').reactNativeMaps);
jest.mock('expo-quick-actions', () => ({
  ...jest.requireActual<typeof import('./quick-actions')>('./quick-actions').expoQuickActions,
  initial: undefined,
}));
jest.mock(
  'expo-video',
  () => jest.requireActual<typeof import('./video-player')>('./video-player').expoVideo,
);
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));

export const settle = () => act(() => jest.advanceTimersByTimeAsync(1000));

/** Starts the app from its real route files, with no network. */
export async function launch(initialUrl: string): Promise<void> {
  global.fetch = () => Promise.reject(new TypeError('Network request failed'));
  renderRouter(join(__dirname, '../app'), { initialUrl });
  await settle();
}
