import { lessons } from '@cpr/content/lessons';
import { builtInTutorials } from '@cpr/content/tutorials';
import { beforeEach, expect, jest, test } from '@jest/globals';
import * as Speech from 'expo-speech';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { findVoices } from '@/device/media/speech';
import { players } from '@/testing/video-player';
import { currentWords, english, loadMessages, showLanguage } from '@/ui/i18n';
import { PlayerScreen } from './PlayerScreen';
import { tutorialsResource, watchedRecord } from './shared/tutorials';

const mockClick = jest.fn();
jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('@/device/storage/kept-pictures', () => ({ keepPictures: jest.fn() }));
jest.mock('@/device/media/click', () => ({ useClick: () => mockClick }));

const { cues } = lessons.find(({ id }) => id === 'compressions');
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const spoken = () => Speech.speak.mock.calls.map(([text]) => text);
const lineOf = (cue) => currentWords().t(cue.caption);
let player;

async function openIn(language) {
  await showLanguage(language);
  renderRouter({ 'tutorials/[id]': PlayerScreen }, { initialUrl: '/tutorials/compressions' });
  await pass(100);
  player = players.at(-1);
  await act(async () => player.emit('playingChange', { isPlaying: true }));
}

async function play(seconds) {
  for (let step = 0; step < seconds * 10; step++) {
    if (player.playing) player.currentTime += 0.1;
    await pass(100);
  }
}

beforeEach(async () => {
  jest.clearAllMocks();
  Speech.speak.mockImplementation((_text, { onStart }) => onStart());
  Speech.getAvailableVoicesAsync.mockResolvedValue([{ identifier: 'cmn-local', language: 'zh-CN' }]);
  findVoices();
  globalThis.fetch = jest.fn(() => Promise.reject(new Error('Airplane mode')));
  await Promise.all([loadMessages('en'), watchedRecord.clear()]);
  await tutorialsResource.copy.set({ data: builtInTutorials(english.t), fetchedAt: 0 });
});

test("the device's voice reads each caption over a muted film, which waits for it, and Pause stops both", async () => {
  await openIn('zh');
  await play(cues[0].to + 2);
  expect(player).toMatchObject({ muted: true, playing: false });
  expect(spoken()).toEqual([lineOf(cues[0])]);
  await act(async () => Speech.speak.mock.lastCall[1].onDone());
  await play(1);
  expect(spoken()).toEqual(cues.slice(0, 2).map(lineOf));
  await act(async () =>
    fireEvent.press(screen.getByRole('button', { name: currentWords().t('tutorials.player.pause') })),
  );
  expect(Speech.stop).toHaveBeenCalled();
});

test('the clicks that are muted with the film are sounded by the app', async () => {
  await openIn('zh');
  player.currentTime = cues.find(({ beat }) => beat).from;
  await play(3);
  expect(mockClick.mock.calls.length).toBeGreaterThanOrEqual(5);
  expect(mockClick.mock.calls.length).toBeLessThanOrEqual(6);
});

test('a voice that never starts gives way to the English', async () => {
  Speech.speak.mockImplementation(() => undefined);
  await openIn('zh');
  await play(1);
  expect(player).toMatchObject({ muted: false, playing: true });
});

test('with no voice for the language, the English plays and nothing reads the Tamil', async () => {
  await openIn('ta');
  await play(1);
  expect([player.muted, spoken()]).toEqual([false, []]);
});
