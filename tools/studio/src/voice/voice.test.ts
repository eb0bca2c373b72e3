import { execFileSync } from 'node:child_process';
import { existsSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { describe, expect, onTestFinished, test } from 'vitest';
import { mediaFolder } from '../render/folders';
import { loudest } from '../render/soundtrack';
import { inspect } from '../testing/inspect';
import { spokenLines } from './lines';
import { secondsOf } from './polish';
import { wordErrors } from './recogniser';
import { givenRecording, keepRecordings } from './recordings';
import { spokenForm } from './synthesiser';

test(
  'every line and count of the guides has an English recording that ends before the next is due',
  { timeout: 60_000 },
  () => {
    const folder = join(mediaFolder, 'guides/voice/en');
    const lines = spokenLines.filter(({ part }) => part === 'guides');
    expect(readdirSync(folder).toSorted()).toEqual(lines.map(({ id }) => `${id}.m4a`).toSorted());
    // The file's length includes the encoder's padding.
    expect(
      lines.filter(({ id, seconds }) => inspect(join(folder, `${id}.m4a`)).seconds > seconds + 0.04),
    ).toEqual([]);
  },
);

test('the voice spells out the number, and says units in full', () => {
  expect(spokenForm('Call 995. Push 4 to 6 cm, or 1/3. “Get an AED!”')).toBe(
    'Call 9 9 5. Push 4 to 6 centimeters, or one third. Get an A. E D!',
  );
});

test('a word left out, added or changed is one error each', () => {
  expect(wordErrors('push hard and fast'.split(' '), 'bush and fast now'.split(' '))).toBe(3);
  expect(wordErrors(['push'], [])).toBe(1);
});

describe('a recording that the studio is given', () => {
  const line = spokenLines.find(({ name }) => name === 'guides.start');

  function desk() {
    const folder = mkdtempSync(join(tmpdir(), 'cpr-recordings-'));
    onTestFinished(() => rmSync(folder, { recursive: true }));
    function sound(name, source = 'sine=d=1,adelay=800,apad=pad_dur=0.8,pan=stereo|c0=c0|c1=c0') {
      execFileSync('ffmpeg', ['-v', 'error', '-y', '-f', 'lavfi', '-i', source, join(folder, name)]);
      return join(folder, name);
    }
    return { folder, kept: join(folder, 'kept'), sound };
  }

  test('is trimmed and levelled, and stands for its own language only', () => {
    const { kept, sound } = desk();
    keepRecordings('ta', [sound('guides.start.m4a')], kept);
    const samples = givenRecording(line, 'ta', kept);
    expect(secondsOf(samples)).toBeCloseTo(1.08, 0);
    expect(loudest(samples)).toBe(1);
    expect(givenRecording(line, 'ms', kept)).toBeUndefined();
  });

  test('stops shipping once its line is reworded', () => {
    const { kept, sound } = desk();
    keepRecordings('zh', [sound('guides.start.wav')], kept);
    expect(givenRecording({ ...line, text: () => '别的话' }, 'zh', kept)).toBeUndefined();
  });

  test("replaces an earlier take, and leaves other lines' alone", () => {
    const { kept, sound } = desk();
    keepRecordings(
      'ms',
      [sound('guides.start.wav'), sound('guides.startOnLand.wav'), sound('lessons.aed.lines.on.wav')],
      kept,
    );
    keepRecordings('ms', [sound('guides.start.flac', 'sine=d=3')], kept);
    expect(secondsOf(givenRecording(line, 'ms', kept))).toBeCloseTo(3, 0);
    expect(readdirSync(join(kept, 'ms'))).toHaveLength(3);
  });

  test('is refused by name if it is unknown, unreadable, silent or too long, and then none is kept', () => {
    const { folder, kept, sound } = desk();
    const good = sound('guides.start.wav');
    writeFileSync(join(folder, 'guides.call.wav'), 'not sound');
    const refusals = [
      [sound('take-1.wav'), 'take-1.wav is not named after a line'],
      [join(folder, 'guides.call.wav'), 'guides.call.wav is not a sound file'],
      [sound('guides.flat.wav', 'anullsrc=d=1'), 'guides.flat.wav is silent'],
      [sound('guides.arms.wav', 'sine=d=21'), 'guides.arms.wav is over 20 s'],
    ];
    for (const [file, reason] of refusals)
      expect(() => keepRecordings('zh', [good, file], kept)).toThrow(reason);
    expect(existsSync(kept)).toBe(false);
  });
});
