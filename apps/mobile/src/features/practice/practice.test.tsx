import { beforeEach, expect, jest, test } from '@jest/globals';
import { Accelerometer } from 'expo-sensors';
import * as Speech from 'expo-speech';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { findVoices } from '@/device/media/speech';
import { interrupt } from '@/features/emergency/shared/interruption';
import { PracticeScreen } from './PracticeScreen';
import { roundsRecord } from './shared/records';

jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));

const SECONDS_SINCE_BOOT = 54_321;
const remove = jest.fn();
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

/** As a phone reports it: in g, with -1 for face up on iOS, and stamped in seconds. */
async function push(rate, seconds) {
  const [listener] = Accelerometer.addListener.mock.lastCall;
  for (let step = 0; step < seconds * 2; step++) {
    await act(async () => {
      for (let reading = 0; reading < 25; reading++) {
        jest.advanceTimersByTime(20);
        const time = performance.now() / 1000;
        listener({
          x: 0,
          y: 0.1,
          z: -1 + 0.08 * Math.sin((2 * Math.PI * rate * time) / 60),
          timestamp: SECONDS_SINCE_BOOT + time,
        });
      }
    });
  }
}

beforeEach(async () => {
  jest.clearAllMocks();
  Accelerometer.addListener.mockReturnValue({ remove });
  Speech.getAvailableVoicesAsync.mockResolvedValue([{ identifier: 'en-local', language: 'en-GB' }]);
  findVoices();
  await roundsRecord.clear();
  renderRouter({ index: PracticeScreen });
  await pass(100);
  expect(screen.queryByRole('radio', { name: 'Camera' })).toBeNull();
  await act(async () => fireEvent.press(screen.getByRole('button', { name: 'Start' })));
});

test('the accelerometer gives a rate and spoken advice, and the round is saved', async () => {
  await push(0, 4);
  await push(90, 7);
  expect(screen.getByTestId('rate')).toHaveTextContent('90a minute');
  expect(Speech.speak.mock.calls.map(([text]) => text)).toEqual([
    'Get ready',
    'Push with the beat',
    'Faster',
  ]);
  await push(90, 27);
  expect(screen.getByText(/^Push faster/)).toBeVisible();
  expect(await roundsRecord.read()).toMatchObject([{ sensor: 'motion', seconds: 30, rate: 90, score: 0 }]);
  expect(remove).toHaveBeenCalled();
});

test('Call ends the round and switches the sensor off', async () => {
  await push(110, 1);
  await act(async () => interrupt());
  expect(remove).toHaveBeenCalled();
  expect(screen.getByRole('button', { name: 'Start' })).toBeVisible();
});
