import { expect, test } from 'vitest';
import { holdsWebAddress, isFitToMail, isSameName } from './names';

test.each([
  'Tan Ah Kow @ Chen Yagou',
  'Muthu s/o Raman',
  'S. R. Nathan',
  'K.Li',
  'Md.Ali',
  'Dr.Ng',
  'A.Comber',
  '陈小明',
])('"%s" is a name', (name) => expect(holdsWebAddress(name)).toBe(false));

test.each(['Refund at refund.example.com', 'https://x', 'WWW.example', 'a@example。ｃｏｍ'])(
  '"%s" holds an address',
  (name) => expect(holdsWebAddress(name)).toBe(true),
);

test.each([
  ['S. R. Nathan', true],
  ['Pupil 4B 23', true],
  ['See refund.example', false],
  ['Ring 9123 4567', false],
])('mail may quote "%s": %s', (name, isFit) => expect(isFitToMail(name)).toBe(isFit));

test.each([
  ['陈 小明', '陈小明', true],
  ['José  O’Neil', "o'neil, jose", true],
  ['Tan Wei Ming', 'Tan Wei Min', false],
  ['கலா', 'கலை', false],
])('"%s" and "%s" are one name: %s', (one, other, isSame) => expect(isSameName(one, other)).toBe(isSame));
