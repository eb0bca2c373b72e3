import { testBooking } from '@cpr/core/bookings/fixtures';
import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent } from '@testing-library/react-native';
import * as Calendar from 'expo-calendar/legacy';
import { renderRouter, screen } from 'expo-router/testing-library';
import { AccessibilityInfo, Platform } from 'react-native';
import { queryClient } from '@/data/query-client';
import { CoursesScreen } from '../courses/CoursesScreen';
import { BookingFormScreen } from './BookingFormScreen';
import { BookingScreen } from './BookingScreen';
import { forgetBookings } from './shared/forget-bookings';
import { bookingsResource } from './shared/store';

jest.mock('expo-calendar/legacy', (): Partial<typeof Calendar> => ({
  createEventInCalendarAsync: jest.fn<typeof Calendar.createEventInCalendarAsync>(),
  requestCalendarPermissionsAsync: jest.fn<typeof Calendar.requestCalendarPermissionsAsync>(),
}));
jest.mock('expo-notifications', () => require('@/testing/notifications-mock'));
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('@/device/storage/large-store', () => ({
  largeStore: require('@/device/storage/small-store').smallStore,
}));

const calendar = jest.mocked(Calendar);
const { session } = testBooking();
let bookings;

beforeEach(async () => {
  jest.clearAllMocks();
  bookings = [];
  globalThis.fetch = async (url, { method, body }) => {
    if (method === 'POST') bookings.push(testBooking({ id: JSON.parse(body).id }));
    const answer = method === 'POST' ? bookings[0] : url.includes('/sessions') ? [session] : bookings;
    return { ok: true, status: 200, headers: new Map(), json: async () => answer };
  };
  await forgetBookings();
});
afterEach(() => queryClient.clear());

const settle = () => act(() => jest.advanceTimersByTimeAsync(100));
async function press(role, name) {
  fireEvent.press(screen.getByRole(role, { name }));
  await settle();
}

async function start(initialUrl) {
  const routes = {
    'courses/index': CoursesScreen,
    'courses/[id]/book': BookingFormScreen,
    'bookings/[id]': BookingScreen,
  };
  renderRouter(routes, { initialUrl });
  await settle();
}

async function book() {
  await start('/courses/session/book');
  fireEvent.changeText(screen.getByLabelText('Full name'), 'Test Learner');
  fireEvent.changeText(screen.getByLabelText('Mobile number'), '9123 4567');
  fireEvent.changeText(screen.getByLabelText('E-mail'), 'learner@example.com');
  await press('radio', '60 or over');
  await press('checkbox', /I agree/);
  await press('button', 'Book my seat');
  await settle();
}

function runOn(version) {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);
}

test('the list has a row for each session', async () => {
  await start('/courses');
  expect(screen.getByRole('link', { name: /Test Community Club/ })).toBeOnTheScreen();
});

test('each field asks for its own keyboard and autofill', async () => {
  await start('/courses/session/book');
  expect(screen.getByLabelText('Full name').props).toMatchObject({ autoComplete: 'name' });
  expect(screen.getByLabelText('Mobile number').props).toMatchObject({
    autoComplete: 'tel',
    inputMode: 'tel',
  });
  expect(screen.getByLabelText('E-mail').props).toMatchObject({
    autoComplete: 'email',
    inputMode: 'email',
    autoCapitalize: 'none',
  });
});

test("Add to calendar opens the system's form at the session's instants, with no prompt", async () => {
  runOn('17.0');
  calendar.createEventInCalendarAsync.mockResolvedValue({ action: 'saved', id: null });
  await book();
  await press('button', 'Add to calendar');
  expect(calendar.createEventInCalendarAsync).toHaveBeenCalledWith({
    title: 'Hands-on CPR and AED',
    location: 'Test Community Club',
    notes: 'HK2346',
    startDate: new Date('2099-03-07T19:00+08:00'),
    endDate: new Date('2099-03-07T20:00+08:00'),
    timeZone: 'Asia/Singapore',
  });
  expect(calendar.requestCalendarPermissionsAsync).not.toHaveBeenCalled();
  expect(screen.getByText('It is in your calendar.')).toBeOnTheScreen();
});

test('only iOS before 17 asks for permission, and a refusal is explained', async () => {
  runOn('16.4');
  calendar.requestCalendarPermissionsAsync.mockResolvedValue({ granted: false });
  calendar.createEventInCalendarAsync.mockResolvedValue({ action: 'done', id: null });
  await book();
  await press('button', 'Add to calendar');
  const isIos = Platform.OS === 'ios';
  expect(calendar.createEventInCalendarAsync).toHaveBeenCalledTimes(isIos ? 0 : 1);
  expect(screen.queryAllByText(/may not use your calendar/)).toHaveLength(isIos ? 1 : 0);
  expect(screen.queryByText('It is in your calendar.')).toBeNull();
});

test('a phone with no calendar app says so', async () => {
  runOn('17.0');
  calendar.createEventInCalendarAsync.mockRejectedValue(new Error('No activity found'));
  await book();
  await press('button', 'Add to calendar');
  expect(screen.getByText(/No calendar could be opened/)).toBeOnTheScreen();
});

test('forgetting leaves no personal details on the phone', async () => {
  const stored = async () => JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
  await book();
  expect(await stored()).toContain('Test Learner');
  await act(forgetBookings);
  expect(await stored()).not.toContain('Test Learner');
});

test('a screen reader hears when a pending booking is confirmed', async () => {
  const answer = globalThis.fetch;
  let sent;
  globalThis.fetch = (url, options) =>
    options.method === 'POST' ? Promise.reject((sent = [url, options])) : answer(url, options);
  await book();
  expect(screen.getByText('Pending')).toBeOnTheScreen();

  await answer(...sent);
  await act(bookingsResource.refresh);
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('Your seat is booked');
});
