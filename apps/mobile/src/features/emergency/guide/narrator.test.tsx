import * as Speech from 'expo-speech';
import { findVoices } from '@/device/media/speech';
import { audioPlayers } from '@/testing/sound';
import { createNarrator } from './narrator';

jest.mock('@cpr/content/guides/media', () => ({
  recordings: { en: { start: 'en start', flat: 'en flat', 'count-1': 'en 1' }, ms: { start: 'ms start' } },
}));
jest.useFakeTimers();

const line = (name, urgent = false) => ({ beat: 0, line: name, urgent });
const one = { beat: 0, count: 1 };
const pass = (ms) => jest.advanceTimersByTimeAsync(ms);
const recording = () => (audioPlayers[0]?.playing ? audioPlayers[0].source : undefined);
const spoken = () => Speech.speak.mock.calls.map(([text]) => text);
const utterance = () => Speech.speak.mock.lastCall[1];

let narrator;
const narrateIn = (language) => (narrator = createNarrator({ language, t: (key) => `${language} ${key}` }));

beforeAll(async () => {
  Speech.getAvailableVoicesAsync.mockResolvedValue([
    { identifier: 'en-gb-x-gba-local', language: 'en-GB' },
    { identifier: 'ta-in-x-tac-network', language: 'ta-IN' },
    { identifier: 'cmn-cn-x-ccc-local', language: 'zh-CN' },
    { identifier: 'ms-my-x-mfm-local', language: 'ms-MY' },
  ]);
  findVoices();
  await pass(0);
});
afterEach(() => {
  narrator.stop();
  jest.clearAllMocks();
});

test("a recording in the language comes first, and the device's voice says the lines that have none", () => {
  narrateIn('ms').say(line('start'));
  expect([recording(), spoken()]).toEqual(['ms start', []]);
  narrator.say(line('flat', true));
  expect([recording(), spoken()]).toEqual([undefined, ['ms guides.flat']]);
  expect(utterance()).toMatchObject({ voice: 'ms-my-x-mfm-local', language: 'ms' });
});

test('with no offline voice for Tamil, the English recording plays, and no other voice reads the Tamil', async () => {
  narrateIn('ta').say(line('start'));
  await pass(0);
  expect([recording(), spoken()]).toEqual(['en start', []]);
});

test.each([
  ['never starts', () => undefined],
  ['fails', () => utterance().onError()],
  ['passes over the text in silence', () => (utterance().onStart(), utterance().onDone())],
])('a voice that %s gives way within a second, and is tried again for the next line', async (_how, fail) => {
  narrateIn('zh').say(line('start'));
  fail();
  await pass(999);
  expect(recording()).toBe('en start');
  audioPlayers[0].finish();
  await pass(0);
  narrator.say(one);
  await pass(0);
  expect(recording()).toBe('en 1');
  narrator.say(line('flat'));
  expect([recording(), spoken()]).toEqual([undefined, ['zh guides.start', 'zh guides.flat']]);
});

test('a voice that is late is cancelled, so that it cannot start over the recording', async () => {
  narrateIn('zh').say(line('start'));
  await pass(999);
  expect(Speech.stop).toHaveBeenCalledTimes(1);
});

test('a long line is not cut by a count, and the next line waits a little for it', async () => {
  narrateIn('zh').say(line('start'));
  utterance().onStart();
  narrator.say(one);
  narrator.say(line('flat'));
  await pass(1000);
  expect(spoken()).toEqual(['zh guides.start']);
  utterance().onDone();
  await pass(0);
  utterance().onStart();
  narrator.say(line('start'));
  await pass(1500);
  expect(spoken()).toEqual(['zh guides.start', 'zh guides.flat', 'zh guides.start']);
});

test('once stopped, it says nothing more', async () => {
  narrateIn('zh').say(line('start'));
  narrator.say(line('flat'));
  narrator.stop();
  await pass(5000);
  expect([recording(), spoken()]).toEqual([undefined, ['zh guides.start']]);
});
