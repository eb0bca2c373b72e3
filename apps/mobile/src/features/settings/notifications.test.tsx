import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { onlineManager } from '@tanstack/react-query';
import { act, fireEvent, waitFor } from '@testing-library/react-native';
import * as Notifications from 'expo-notifications';
import { router, Slot } from 'expo-router';
import { renderRouter, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';
import { queryClient } from '@/data/query-client';
import { cancelReminder, scheduleReminder } from '@/device/system/notifications';
import { NotificationSettings } from './NotificationSettings';
import { pushChoices } from './push-choices';
import { useSettingsBackground } from './shared/background';
import { BookingNoticesOffer } from './shared/BookingNoticesOffer';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), isRunningInExpoGo: () => false }));
jest.mock('expo-crypto', () => ({ randomUUID: () => '7c9e6679-7425-40de-944b-e07fc1f90ae7' }));
jest.mock('expo-constants', () => {
  const actual = jest.requireActual('expo-constants');
  const expoConfig = { scheme: 'cprcompanion', extra: { eas: { projectId: 'test' } } };
  return { ...actual, __esModule: true, default: { ...actual.default, expoConfig } };
});

const phone = jest.mocked(Notifications);
const token = 'ExponentPushToken[test]';
let calls;
let serviceIsUp;

function permit(granted) {
  phone.getPermissionsAsync.mockResolvedValue({ granted });
  return { granted };
}

beforeEach(async () => {
  jest.clearAllMocks();
  permit(false);
  phone.requestPermissionsAsync.mockImplementation(async () => permit(true));
  phone.getExpoPushTokenAsync.mockResolvedValue({ type: 'expo', data: token });
  phone.clearLastNotificationResponse.mockImplementation(() =>
    phone.getLastNotificationResponse.mockReturnValue(null),
  );
  calls = [];
  serviceIsUp = true;
  globalThis.fetch = async (url, { method, body }) => {
    if (!serviceIsUp) throw new TypeError('Network request failed');
    expect(url).toMatch(/\/api\/devices\/[\w-]{36}\/push$/);
    calls.push([method, body && JSON.parse(body)]);
    return { ok: true, status: 204, headers: new Map() };
  };
  await pushChoices.clear();
});
afterEach(() => queryClient.clear());

function Layout() {
  useSettingsBackground();
  return <Slot />;
}

async function start(index = NotificationSettings) {
  const Blank = () => null;
  renderRouter({
    _layout: Layout,
    index,
    'news/[id]': Blank,
    bookings: Blank,
    cpr: Blank,
    'choking/baby': Blank,
  });
  await settle();
}
const settle = () => act(() => jest.advanceTimersByTimeAsync(100));
const newsSwitch = () => screen.getByRole('switch', { name: /^News/ });
async function press(element) {
  fireEvent.press(element);
  await settle();
}
const tapOn = (data) => ({ notification: { request: { content: { data } } } });

test('nothing is asked or sent until news is switched on, and switching off forgets the token', async () => {
  await start();
  expect(newsSwitch()).not.toBeChecked();
  expect(phone.requestPermissionsAsync).not.toHaveBeenCalled();
  expect(phone.getExpoPushTokenAsync).not.toHaveBeenCalled();

  await press(newsSwitch());
  expect(newsSwitch()).toBeChecked();
  const channels = phone.setNotificationChannelAsync.mock.calls.map(([id]) => id);
  expect(channels).toEqual(Platform.OS === 'android' ? ['news'] : []);
  await press(newsSwitch());
  expect(newsSwitch()).not.toBeChecked();
  expect(calls).toEqual([
    ['PUT', { token, news: true, bookings: false, language: 'en' }],
    ['DELETE', undefined],
  ]);
});

test("a refusal leaves the switch off and points to the phone's settings", async () => {
  phone.requestPermissionsAsync.mockResolvedValue({ granted: false });
  await start();
  await press(newsSwitch());
  expect(await screen.findByRole('button', { name: 'Open phone settings' })).toBeTruthy();
  expect(newsSwitch()).not.toBeChecked();
  expect(calls).toEqual([]);
});

test("permission taken away in the phone's settings is pointed out", async () => {
  await pushChoices.set({ news: true, bookings: false, unsent: false });
  await start();
  expect(await screen.findByText(/switched off in your phone's settings/)).toBeTruthy();
});

test.each([
  ['the service is down', () => (serviceIsUp = false)],
  ['no token comes', () => phone.getExpoPushTokenAsync.mockReturnValue(new Promise(() => {}))],
])('when %s, the switch goes back and says so', async (_when, breakIt) => {
  breakIt();
  await start();
  await press(newsSwitch());
  await act(() => jest.advanceTimersByTimeAsync(20_000));
  expect(screen.getByText(/could not be switched on/)).toBeTruthy();
  expect(newsSwitch()).not.toBeChecked();
});

test('switching off while offline holds, and reaches the service when the network is back', async () => {
  await start();
  await press(newsSwitch());
  serviceIsUp = false;
  act(() => onlineManager.setOnline(false));
  await press(newsSwitch());
  expect(newsSwitch()).not.toBeChecked();
  expect(screen.getByText(/They will stop once/)).toBeTruthy();

  serviceIsUp = true;
  act(() => onlineManager.setOnline(true));
  await waitFor(() => expect(calls.at(-1)).toEqual(['DELETE', undefined]));
});

test('each start registers the token again, without a question', async () => {
  permit(true);
  await pushChoices.set({ news: false, bookings: true, unsent: false });
  await start();
  expect(calls).toEqual([['PUT', { token, news: false, bookings: true, language: 'en' }]]);
  expect(phone.requestPermissionsAsync).not.toHaveBeenCalled();
});

test('the offer after a booking switches on booking notices alone', async () => {
  await start(BookingNoticesOffer);
  expect(phone.requestPermissionsAsync).not.toHaveBeenCalled();
  await press(screen.getByRole('button', { name: 'Notify me' }));
  expect(screen.getByText(/Booking notices are on/)).toBeTruthy();
  expect(calls).toEqual([['PUT', { token, news: false, bookings: true, language: 'en' }]]);
  // Below this importance, Android shows no banner.
  const channel = ['bookings', { importance: phone.AndroidImportance.HIGH }];
  expect(phone.setNotificationChannelAsync.mock.calls).toMatchObject(
    Platform.OS === 'android' ? [channel] : [],
  );
});

test('a tap opens the article or the bookings, also when it starts the app, and nothing outside', async () => {
  phone.getLastNotificationResponse.mockReturnValue(tapOn({ route: '/news/park-aeds' }));
  await start();
  expect(screen).toHavePathname('/news/park-aeds');
  const [[onTap]] = phone.addNotificationResponseReceivedListener.mock.calls;
  act(() => onTap(tapOn({ route: '/bookings' })));
  expect(screen).toHavePathname('/bookings');
  for (const route of ['https://example.com', '//example.com', undefined]) act(() => onTap(tapOn({ route })));
  expect(screen).toHavePathname('/bookings');
});

test.each(['/cpr', '/choking/baby'])('a banner shows, but not over the guide at %s', async (path) => {
  const behaviour = () => phone.setNotificationHandler.mock.lastCall[0].handleNotification();
  await start();
  expect(await behaviour()).toMatchObject({
    shouldShowBanner: true,
    shouldPlaySound: Platform.OS === 'android',
  });
  act(() => router.navigate(path));
  expect(await behaviour()).toMatchObject({ shouldShowBanner: false, shouldPlaySound: false });
});

test('a reminder is set under its id only with permission, and cancelled by it', async () => {
  const reminder = { id: 'practice', title: 'Practise', body: 'One round', at: 1e13, route: '/games' };
  phone.requestPermissionsAsync.mockResolvedValueOnce({ granted: false });
  expect(await scheduleReminder(reminder)).toBe('denied');
  expect(await scheduleReminder(reminder)).toBe('scheduled');
  expect(phone.scheduleNotificationAsync.mock.calls).toMatchObject([
    [
      {
        identifier: 'practice',
        content: { data: { route: '/games' } },
        trigger: { type: 'date', date: 1e13 },
      },
    ],
  ]);
  await cancelReminder('practice');
  expect(phone.cancelScheduledNotificationAsync).toHaveBeenCalledWith('practice');
});
