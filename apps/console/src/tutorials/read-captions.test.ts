import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readCaptions } from './read-captions';

const read = (content) => readCaptions(new Blob([content]));
const srt =
  '1\n00:00:01,000 --> 00:00:02,500\nPush hard\nand fast\n\n2\n00:01:03,000 --> 00:01:04,000\n用力按 & அழுத்து\n';

test.each([
  ['SRT', srt],
  ['SRT from Windows', `\ufeff${srt.replaceAll('\n', '\r\n')}`],
  ['SRT with stray spaces and lines', `\n\n${srt.replaceAll('\n', ' \n').replace('\n2', '\n\n\n2')}`],
  ['SRT with styling', srt.replace('Push hard', '{\\an8}<font color="#fff"><i>Push</i> hard</font>')],
  ['SRT with no last line break', srt.trim()],
  [
    'WebVTT',
    'WEBVTT\nKind: captions\n\nNOTE a remark\n\nfirst\n00:01.000 --> 00:02.500 align:start\n<v Trainer>Push <b>hard</b> and fast\n\n01:03.000 --> 01:04.000\n用力按 &amp; அழுத்து',
  ],
])('%s gives plain words and times', async (_name, file) => {
  expect(await read(file)).toEqual([
    { from: 1, to: 2.5, text: 'Push hard and fast' },
    { from: 63, to: 64, text: '用力按 & அழுத்து' },
  ]);
});

test.each([
  'For a child <8 years, use child pads',
  'Push >5 cm and <6 cm',
  'If <25 kg or >8 years',
  'Rate <a hundred, or <b and c> d',
  'Ask <name> to call, Q&A after <3',
])('"%s" keeps its signs, beside real tags too', async (text) => {
  for (const written of [text, `<i>${text}</i>`, text.replaceAll('<', '&lt;')]) {
    expect(await read(`1\n00:00:01,000 --> 00:00:02,000\n${written}`)).toEqual([{ from: 1, to: 2, text }]);
  }
});

test.each([
  ['a transcript without times', 'Push hard and fast', 'no captions'],
  ['UTF-16', Buffer.from(`\ufeff${srt}`, 'utf16le'), 'UTF-8'],
  ['a caption that ends before it starts', srt.replace('00:01:04', '00:00:04'), '1 of the 2'],
  ['a mistyped time', srt.replace('00:00:01,000', 'one second'), '1 of the 2'],
])('%s is refused with the reason', async (_name, file, reason) => {
  await expect(read(file)).rejects.toThrow(reason);
});

test('whatever is typed into a file, the result is captions or a sentence', async () => {
  await fc.assert(
    fc.asyncProperty(fc.nat(srt.length), fc.string(), async (at, typed) => {
      const result = await read(srt.slice(0, at) + typed + srt.slice(at)).catch((error) => error);
      if (result instanceof Error) expect(result.constructor).toBe(Error);
      else expect(result.every(({ from, to, text }) => from < to && text)).toBe(true);
    }),
  );
});
