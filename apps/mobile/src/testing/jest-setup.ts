import { jest } from '@jest/globals';

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual<{ default: object }>('react-native-safe-area-context/jest/mock').default,
);
jest.mock('expo-network', (): Partial<typeof import('expo-network')> => ({
  getNetworkStateAsync: () => Promise.resolve({ isConnected: true }),
  addNetworkStateListener: () => ({ remove: () => undefined }),
}));
jest.mock('expo-notifications', () => jest.requireActual('./notifications-mock'));
jest.mock('expo-audio', () => jest.requireActual<{ expoAudio: object }>('./sound').expoAudio);
jest.mock('expo-speech', () => jest.requireActual<{ expoSpeech: object }>('./sound').expoSpeech);
jest.mock('expo-sensors', () => ({
  Accelerometer: { addListener: jest.fn(), setUpdateInterval: jest.fn() },
}));
