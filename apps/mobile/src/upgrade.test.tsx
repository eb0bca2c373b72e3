import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { disk, grantLocation, moveTo } from '@/testing/aed-devices';
import { launch, settle } from '@/testing/whole-app';
import {
  largeRecords,
  receipts,
  savedVideos,
  smallRecords,
  snapshots,
  STORED_AT,
} from '../../../e2e/support/stored-by-0.1.0';

// A phone's keys and file names, as 0.1.0 and 0.2.0 wrote them. e2e/upgrade.spec.ts does the same for a browser.
beforeAll(async () => {
  const wrap = (value) => JSON.stringify({ version: 1, value });
  const write = (path, content, encoding) =>
    disk.set(`documents/${path}`, new Uint8Array(Buffer.from(content, encoding)));
  for (const [key, value] of Object.entries(smallRecords)) await AsyncStorage.setItem(key, wrap(value));
  for (const [key, text] of Object.entries(receipts)) await AsyncStorage.setItem(key, text);
  for (const [key, value] of Object.entries(largeRecords)) write(`${key}.json`, wrap(value));
  write('aeds.snapshot', snapshots['snapshot.aeds'], 'base64');
  write('places.snapshot', snapshots['snapshot.places'], 'base64');
  for (const [name, content] of Object.entries(savedVideos)) write(`saved-videos/${name}`, content);
});

beforeEach(() => jest.useFakeTimers({ now: STORED_AT }));

function expectShown(...texts) {
  for (const text of texts) expect(screen.getAllByText(text).at(0)).toBeVisible();
}

test.each([
  ['/settings', ['Call 9950']],
  ['/settings/about', [/MRT Station Exit accessed on 25 Dec 2026/]],
  ['/tutorials', ['Finished film', 'Downloaded', '40% watched']],
  ['/progress', [/91$/, /57$/, /80$/, /14 January/]],
  ['/games/quiz', ['Is this question kept?']],
  ['/news/kept', ['Kept headline', 'Quote']],
  ['/courses', ['Kept Hall']],
  ['/bookings', ['Not booked', 'Confirmed', 'Cancelled']],
  ['/reports', [/By the lift/, /The box is empty/]],
])('%s shows what a released app stored on the phone', async (path, texts) => {
  await launch(path);
  await settle();
  expectShown(...texts);
});

test('the AED list, the places and the saved places that it stored still open', async () => {
  grantLocation(true);
  await launch('/aeds');
  await act(async () => moveTo({ lat: 1.35, lon: 103.82 }));
  await settle();
  expectShown('1 Test Road', '80 m', /Last updated.* 5 Jan/);
  screen.unmount();

  await launch('/my-places');
  fireEvent.changeText(screen.getByRole('searchbox'), 'test hill');
  await settle();
  expectShown('Grandmother', 'Test Hill MRT Station');
});
