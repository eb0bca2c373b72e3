import { DAY, HOUR, MINUTE, singaporeClock, singaporeInstant, WEEK } from '@cpr/core/time';
import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { focusManager } from '@tanstack/react-query';
import * as Notifications from 'expo-notifications';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { queryClient } from '@/data/query-client';
import { refresherRecord } from '@/features/games/shared/records';
import { resetProgress } from './shared/learner';
import { ProgressScreen } from './ProgressScreen';
import { reminderWanted } from './reminder';
import { useProgressBackground } from './shared/background';

const phone = jest.mocked(Notifications);
const settle = () => act(() => jest.advanceTimersByTimeAsync(10));

function App() {
  useProgressBackground();
  return <ProgressScreen />;
}

async function optIn(granted) {
  phone.requestPermissionsAsync.mockImplementation(async () => {
    phone.getPermissionsAsync.mockResolvedValue({ granted });
    return { granted };
  });
  renderRouter({ index: App });
  await settle();
  expect(phone.requestPermissionsAsync).not.toHaveBeenCalled();
  fireEvent.press(screen.getByRole('switch', { name: /Remind me/ }));
  await settle();
}

beforeEach(async () => {
  jest.clearAllMocks();
  globalThis.fetch = jest.fn(() => Promise.reject(new Error('Airplane mode')));
  phone.getPermissionsAsync.mockResolvedValue({ granted: false });
  await reminderWanted.clear();
  await refresherRecord.set({ stage: 1, doneAt: Date.now() });
});
afterEach(() => queryClient.clear());

test('the reminder is opt-in, follows the next refresher, and goes with a reset', async () => {
  const today = singaporeInstant(singaporeClock((await refresherRecord.read()).doneAt).date);
  const remindedAt = () => phone.scheduleNotificationAsync.mock.lastCall[0].trigger.date - today;
  await optIn(true);
  expect(remindedAt()).toBe(5 * DAY + 19 * HOUR);
  await act(() => refresherRecord.set({ stage: 2, doneAt: today }));
  await settle();
  expect(remindedAt()).toBe(10 * DAY + 19 * HOUR);

  phone.cancelScheduledNotificationAsync.mockClear();
  await act(resetProgress);
  await settle();
  expect(phone.cancelScheduledNotificationAsync).toHaveBeenCalledWith('refresher');
  expect(screen.getByRole('switch', { name: /Remind me/ })).toBeChecked();
});

test('refused permission leaves the switch off, and says what to do', async () => {
  await optIn(false);
  expect(screen.getByRole('switch', { name: /Remind me/ })).not.toBeChecked();
  expect(screen.getByText('Open phone settings')).toBeVisible();
  expect(phone.scheduleNotificationAsync).not.toHaveBeenCalled();
});

async function startOptedIn(granted) {
  // As release 0.1.0 stored it.
  await AsyncStorage.setItem('refresher-reminder', '{"version":1,"value":true}');
  phone.getPermissionsAsync.mockResolvedValue({ granted });
  renderRouter({ index: App });
  await settle();
  expect(screen.getByRole('switch', { name: /Remind me/ })).toBeChecked();
}

test("permission taken away is pointed out, and giving it back in the phone's settings sets the reminder", async () => {
  await startOptedIn(false);
  expect(screen.getByText('Open phone settings')).toBeVisible();

  act(() => focusManager.setFocused(false));
  phone.getPermissionsAsync.mockResolvedValue({ granted: true });
  act(() => focusManager.setFocused(true));
  await settle();
  await settle();
  expect(screen.queryByText('Open phone settings')).toBeNull();
  expect(phone.scheduleNotificationAsync).toHaveBeenCalled();
});

test('an ignored reminder is followed by another, though the app was never closed', async () => {
  const remindedAt = () => phone.scheduleNotificationAsync.mock.lastCall[0].trigger.date;
  await startOptedIn(true);
  const first = remindedAt();
  jest.setSystemTime(first + DAY);
  await act(() => jest.advanceTimersByTimeAsync(MINUTE));
  await settle();
  expect(remindedAt()).toBe(first + WEEK);
});
