import { testAed } from '@cpr/core/aeds/fixtures';
import { writeAedSnapshot } from '@cpr/core/aeds/write-snapshot';
import { testReport } from '@cpr/core/reports/fixtures';
import * as Location from 'expo-location';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { AccessibilityInfo } from 'react-native';
import MyReports from '@/app/reports/index';
import NewReport from '@/app/reports/new';
import { disk, grantLocation, moveTo, watchers } from '@/testing/aed-devices';
import { forgetReportsAfter, queueReport, reportsRecord, sendReports } from './shared/outbox';

jest.mock('expo-asset', () => require('@/testing/aed-devices').expoAsset);
jest.mock('expo-file-system', () => require('@/testing/aed-devices').expoFileSystem);
jest.mock('expo-location', () => require('@/testing/aed-devices').expoLocation);
jest.mock('expo-crypto', () => ({ randomUUID: () => '7c9e6679-7425-40de-944b-e07fc1f90ae7' }));
jest.mock('../../../assets/snapshots/aeds.bin', () => 1, { virtual: true });

const press = (text) => act(async () => fireEvent.press(screen.getByText(text)));
const receipt = (_url, { body }) => ({
  ok: true,
  status: 201,
  headers: new Headers(),
  json: async () => JSON.parse(body),
});

beforeEach(async () => {
  global.fetch = jest.fn().mockRejectedValue(new TypeError('Network request failed'));
  disk.set('asset 1', writeAedSnapshot([testAed({ id: 'a', building: 'Bundled Hall' })]));
  grantLocation(true);
  await reportsRecord.clear();
});

test('the phone is located only on request, and the report waits until the service answers', async () => {
  renderRouter(
    { 'reports/index': MyReports, 'reports/new': NewReport },
    { initialUrl: '/reports/new?aed=a' },
  );
  await screen.findByText('Bundled Hall');
  await press('It has moved');
  await act(async () => fireEvent.changeText(screen.getByLabelText('Where is it now?'), 'By the gate'));
  expect(Location.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
  await press('I am beside it: use my position');
  await act(async () => moveTo({ lat: 1.351, lon: 103.82 }));
  expect(watchers.size).toBe(0);
  await press('Send report');
  expect(await screen.findByText(/could not reach our service/)).toBeVisible();

  fetch.mockImplementation(receipt);
  await act(sendReports);
  expect(screen.getByText('Sent')).toBeVisible();
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('Thank you. Staff will check it.');
  expect(JSON.parse(fetch.mock.lastCall[1].body)).toMatchObject({
    ...{ kind: 'moved', aedId: 'a', note: 'By the gate' },
    position: { lat: 1.351, lon: 103.82, accuracy: 10 },
  });
});

test('nothing is sent during or after an erasure, and a failed erasure loses nothing', async () => {
  await queueReport(testReport({ id: '7c9e6679-7425-40de-944b-e07fc1f90ae7' }));
  await expect(forgetReportsAfter(() => Promise.reject(new Error('No answer')))).rejects.toThrow();
  expect(await reportsRecord.read()).toHaveLength(1);

  fetch.mockClear();
  await Promise.all([forgetReportsAfter(async () => {}), sendReports()]);
  expect(fetch).not.toHaveBeenCalled();
  expect(await reportsRecord.read()).toEqual([]);
});
