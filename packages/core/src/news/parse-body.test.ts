import fc from 'fast-check';
import { expect, test } from 'vitest';
import { z } from 'zod';
import { blockSchema } from './blocks';
import { parseBody } from './parse-body';

const spansOf = (body) =>
  parseBody(body).flatMap((block) => block.spans ?? block.items?.flatMap((item) => item.spans) ?? []);
const textOf = (body) =>
  spansOf(body)
    .map((span) => span.text)
    .join('');

test('reads headings, emphasis, links and quotes', () => {
  expect(
    parseBody('# Big\n\n#### Small\n\nPush **hard *and* [fast](https://example.com)**\n\n> Said'),
  ).toEqual([
    { type: 'heading', level: 2, spans: [{ text: 'Big' }] },
    { type: 'heading', level: 3, spans: [{ text: 'Small' }] },
    {
      type: 'paragraph',
      spans: [
        { text: 'Push ' },
        { text: 'hard ', bold: true },
        { text: 'and', bold: true, italic: true },
        { text: ' ', bold: true },
        { text: 'fast', bold: true, href: 'https://example.com' },
      ],
    },
    { type: 'quote', spans: [{ text: 'Said' }] },
  ]);
});

test('keeps the numbers and depth of nested lists', () => {
  expect(parseBody('3. Call\n   - Speaker on\n4. Push\n\n   Keep going')).toEqual([
    {
      type: 'list',
      items: [
        { number: 3, depth: 0, spans: [{ text: 'Call' }] },
        { depth: 1, spans: [{ text: 'Speaker on' }] },
        { number: 4, depth: 0, spans: [{ text: 'Push' }, { text: '\n' }, { text: 'Keep going' }] },
      ],
    },
  ]);
});

test.each([
  ['a picture', '![](/uploads/a1.webp)', { type: 'image' }],
  ['a list of its own', '- Speaker on', { items: [{ number: 1 }, { spans: [{ text: 'Speaker on' }] }] }],
])('an item that goes on after %s repeats no number, and joins no other item', (_what, middle, block) => {
  expect(parseBody(`1. Call\n\n   ${middle}\n\n   Stay calm\n2. Push`).slice(-3)).toMatchObject([
    block,
    { type: 'paragraph', spans: [{ text: 'Stay calm' }] },
    { type: 'list', items: [{ number: 2 }] },
  ]);
});

test('lifts our own pictures out of the text, and only links to those elsewhere', () => {
  expect(parseBody('Look\n![An AED](/uploads/a1.webp)\nDone ![Theirs](https://example.com/a.png)')).toEqual([
    { type: 'paragraph', spans: [{ text: 'Look' }] },
    { type: 'image', url: '/uploads/a1.webp', alt: 'An AED' },
    { type: 'paragraph', spans: [{ text: 'Done ' }, { text: 'Theirs', href: 'https://example.com/a.png' }] },
  ]);
});

test('takes text as people paste it: line breaks, indents and bare addresses', () => {
  expect(textOf('    One\r\nTwo 心肺复苏')).toBe('One\nTwo 心肺复苏');
  expect(spansOf('See https://example.com/aed.')[1].href).toBe('https://example.com/aed');
});

test.each([
  '<script>alert(1)</script>',
  '<img src=x onerror=alert(1)>',
  '[tap](javascript:alert(1))',
  '[tap](JaVaScRiPt:alert(1))',
  '[tap](data:text/html,hello)',
  '[tap](//example.com)',
  '[tap](intent://example)',
  '![x](/uploads/../secret.png)',
  '![x](/uploads/drawing.svg)',
])('%s stays the text that was typed', (body) => {
  expect(parseBody(body)).toEqual([{ type: 'paragraph', spans: [{ text: body }] }]);
});

test('any mix of marks gives valid blocks and loses no word', () => {
  const marks = [
    '*',
    '**',
    '_',
    '[',
    ']',
    '(',
    ')',
    '!',
    '<',
    '>',
    '# ',
    '- ',
    '1. ',
    '\n',
    '\n\n',
    '  ',
    '`',
    '\\',
  ];
  const addresses = [
    '[a](javascript:x)',
    '[a](https://example.com)',
    '![a](/uploads/a.png)',
    '[a](/media/a.png)',
  ];
  const piece = fc.constantFrom(...marks, ...addresses, ' word ');
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 40, size: 'max' }), (pieces) => {
      const body = pieces.join('');
      const blocks = z.array(blockSchema).parse(parseBody(body));
      expect(JSON.stringify(blocks).split('word').length).toBe(body.split('word').length);
    }),
    { numRuns: 1000 },
  );
});
