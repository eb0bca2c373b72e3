import { writeGazetteer } from '@cpr/core/places/write-gazetteer';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { queryClient } from '@/data/query-client';
import { PlaceSearch } from './shared/PlaceSearch';

const home = { postalCode: '569001', road: 'Example Avenue 3', lat: 1.35, lon: 103.85 };
const mockBundled = writeGazetteer({ addresses: [home], sites: [], exits: [], coast: [] });

jest.mock('@/device/storage/snapshot-files', (): typeof import('@/device/storage/snapshot-files') => ({
  readKept: async () => undefined,
  readFallback: async () => mockBundled,
  keep: async () => undefined,
}));

const photonRequests = () => fetch.mock.calls.filter(([url]) => url.includes('bbox='));
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function type(text) {
  fireEvent.changeText(screen.getByLabelText('Search for a place'), text);
  await pass(400);
  await pass(400);
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.spyOn(globalThis, 'fetch').mockClear().mockRejectedValue(new TypeError('Network request failed'));
});
afterEach(() => queryClient.clear());

it('searches the bundled gazetteer in airplane mode, and says what it found', async () => {
  const onChoose = jest.fn();
  render(<PlaceSearch onChoose={onChoose} />);
  await type('569001');
  expect(photonRequests()).toHaveLength(1);
  expect(photonRequests()[0][1].headers['user-agent']).toMatch(/^CPRCompanion\/\d/);
  expect(screen.getByText('Search unavailable')).toBeTruthy();
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('1 place found');

  fireEvent.press(screen.getByText('Example Avenue 3'));
  expect(onChoose.mock.calls).toEqual([
    [{ label: 'Example Avenue 3, Singapore 569001', lat: 1.35, lon: 103.85 }],
  ]);
});

it('tells Photon nothing when it is for the device only', async () => {
  const onChoose = jest.fn();
  render(<PlaceSearch onChoose={onChoose} onDeviceOnly />);
  await type('exmaple ave');
  expect(photonRequests()).toEqual([]);
  expect(screen.queryByText('Search unavailable')).toBeNull();

  fireEvent(screen.getByLabelText('Search for a place'), 'submitEditing');
  expect(onChoose.mock.calls).toEqual([[{ label: 'Example Avenue 3', lat: 1.35, lon: 103.85 }]]);
});
