import { beforeEach, expect, jest, test } from '@jest/globals';
import { within } from '@testing-library/react-native';
import { useAudioPlayer } from 'expo-audio';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { GameScreen } from './GameScreen';
import { scoreRecords } from './shared/records';

jest.mock('expo-audio', (): Partial<typeof import('expo-audio')> => ({
  useAudioPlayer: jest.fn(),
  setAudioModeAsync: async () => undefined,
}));
jest.mock('@/device/media/haptics', () => ({ pulse: jest.fn() }));

const hidden = { includeHiddenElements: true };
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const press = (name) => act(async () => fireEvent.press(screen.getByRole('button', { name })));
let volumes;

async function openGame(id) {
  renderRouter({ 'games/[id]': GameScreen }, { initialUrl: `/games/${id}` });
  await pass(100);
}

beforeEach(() => {
  globalThis.fetch = jest.fn(() => Promise.reject(new Error('Airplane mode')));
  volumes = [];
  const player = { volume: 1, seekTo: async () => {}, play: () => volumes.push(player.volume) };
  jest.mocked(useAudioPlayer).mockReturnValue(player);
});

test("Rhythm counts in with a click that fades, and scores by the touches' own times", async () => {
  await openGame('rhythm');
  await press('Start');
  const tapAt = (timestamp) =>
    fireEvent(screen.getByRole('button', { name: 'Push on the chest' }), 'touchStart', {
      nativeEvent: { timestamp },
    });
  tapAt(1);
  await pass(15_000);
  expect(screen.getByText('0 of 30')).toBeVisible();
  expect(volumes).toHaveLength(18);
  expect([volumes[3], volumes[11]]).toEqual([1, 0.5]);

  for (let tap = 1; tap <= 32; tap++) tapAt((tap * 60_000) / 110);
  await pass(2000);
  expect(screen.getByTestId('score')).toHaveTextContent('100');
  expect(await scoreRecords.rhythm.read()).toMatchObject([{ score: 100 }]);
});

test('Rhythm can be played through a screen reader', async () => {
  await openGame('rhythm');
  await press('Start');
  await pass(3000);
  for (let tap = 0; tap < 5; tap++) {
    fireEvent(screen.getByRole('button', { name: 'Push on the chest' }), 'accessibilityAction');
    await pass(750);
  }
  expect(screen.getByText('Go faster')).toBeVisible();
  expect(screen.getByText('80 a minute')).toBeVisible();
});

test('a step is dragged past two others', async () => {
  await openGame('steps');
  const cards = () => screen.getAllByTestId('step');
  const texts = () =>
    cards().map((card) => within(card).getByRole('button').props.accessibilityLabel.slice(3));
  for (const card of cards()) fireEvent(card, 'layout', { nativeEvent: { layout: { height: 80 } } });
  const [first, second, third, ...rest] = texts();
  const handle = () => screen.getAllByTestId('drag-handle', hidden)[0].props;
  act(() => void handle().onResponderGrant({ nativeEvent: { pageY: 200 } }));
  act(() => handle().onResponderMove({ nativeEvent: { pageY: 360 } }));
  act(() => handle().onResponderRelease());
  expect(texts()).toEqual([second, third, first, ...rest]);
});
