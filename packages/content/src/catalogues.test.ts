import { readdirSync, readFileSync } from 'node:fs';
import { translatedLanguages } from '@cpr/core/language';
import { flattenObject, pickBy, uniq } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { appMessages } from './app-messages';
import { formatInstant } from './dates';
import { firstMessages } from './first-messages';
import { serviceMessages, serviceTranslations } from './service-messages';
import { createTranslator } from './translator';

function readCatalogue(language) {
  const folder = new URL(`../locales/${language}/`, import.meta.url);
  return Object.fromEntries(
    readdirSync(folder).map((name) => [
      name.replace('.json', ''),
      JSON.parse(readFileSync(new URL(name, folder), 'utf8')),
    ]),
  );
}

const PLURAL = /_(zero|one|two|few|many|other)$/;
const PLACEHOLDER = /\{\{.*?\}\}/g;
const messagesOf = (catalogue) => pickBy(flattenObject(catalogue), (text) => typeof text === 'string');
const english = messagesOf(readCatalogue('en'));
const found = (text, pattern) => uniq(text.match(pattern) ?? []).sort();
const figuresOf = (text) =>
  found(text.replace(PLACEHOLDER, '').replace(/(?<=\d),(?=\d{3})/g, ''), /\d+(\.\d+)?/g);

const HEART_ATTACK = { zh: /心脏病发|心肌梗|心梗/, ms: /serangan jantung/i, ta: /மாரடைப்/ };
const NEVER = {
  zh: /[們這個臟驟復蘇壓擊電]/, // Traditional characters
  // Indonesian
  ms: /\b(henti jantung|kompresi|korban|RJP|rumah sakit|bisa|telepon|darurat|karena|napas|bernapas|ponsel|unduh)\b/i,
  // Usually heart failure
  ta: /இதயச்? செயலிழப்/,
};

test('every English file is in use', () => {
  expect(serviceMessages).toEqual(readCatalogue('en'));
});

describe.each(translatedLanguages)('the %s catalogue', (language) => {
  const catalogue = readCatalogue(language);
  const messages = messagesOf(catalogue);
  const failing = (isWrong) =>
    Object.entries(messages)
      .filter(([key, text]) =>
        isWrong(text, english[key] ?? english[key.replace(PLURAL, '_other')] ?? text, key),
      )
      .map(([key, text]) => `${key}: ${text.slice(0, 120)}`);

  test('is all in use', () => {
    expect(serviceTranslations[language]).toEqual(catalogue);
  });

  test("has the English keys, in the language's own plural forms, and no others", () => {
    const { pluralCategories } = new Intl.PluralRules(language).resolvedOptions();
    const wanted = uniq(
      Object.keys(english).flatMap((key) =>
        PLURAL.test(key) ? pluralCategories.map((form) => key.replace(PLURAL, `_${form}`)) : key,
      ),
    );
    expect({
      missing: wanted.filter((key) => !messages[key]?.trim()),
      extra: Object.keys(messages).filter((key) => !wanted.includes(key)),
    }).toEqual({ missing: [], extra: [] });
  });

  test('keeps every placeholder and link', () => {
    const kept = (text) => found(text, /\{\{.*?\}\}|\]\(.*?\)/g).join();
    expect(failing((text, source) => kept(text) !== kept(source))).toEqual([]);
  });

  test('keeps the letters CPR and AED', () => {
    const lost = (text, source) => found(source, /CPR|AED/g).some((letters) => !text.includes(letters));
    expect(failing(lost)).toEqual([]);
  });

  test("gives no other country's number or depth", () => {
    const foreign = /(?<![\d,.])(999|911|120|108|5\s*(?:[-–~至到]|hingga|முதல்)\s*6)(?![\d,])/g;
    expect(
      failing((text, source) => found(text, foreign).some((figure) => !source.includes(figure))),
    ).toEqual([]);
  });

  test('writes no figure of its own where it teaches', () => {
    const teaches = /^(emergency|guides|lessons|quiz|games)\./;
    const adds = (text, source) => figuresOf(text).some((figure) => !figuresOf(source).includes(figure));
    expect(failing((text, source, key) => teaches.test(key) && adds(text, source))).toEqual([]);
  });

  test('says "heart attack" only where the English does', () => {
    expect(
      failing((text, source) => HEART_ATTACK[language].test(text) && !/heart attack/i.test(source)),
    ).toEqual([]);
  });

  test("avoids its neighbours' terms", () => {
    expect(failing((text) => NEVER[language].test(text))).toEqual([]);
  });

  test('leaves no sentence in English', () => {
    const isSentence = (source) => found(source.replace(PLACEHOLDER, ''), /\b[a-z]{2,}/g).length > 3;
    expect(failing((text, source) => text === source && isSentence(source))).toEqual([]);
  });

  test('has what a rescue needs in the first load, with English for the rest', () => {
    const t = createTranslator(appMessages, firstMessages).getFixedT(language);
    expect(t('emergency.aed.title')).toBe(messages['emergency.aed.title']);
    expect(t('guides.depth')).toMatch(/4.+6/);
    expect(t('courses.title')).toBe(english['courses.title']);
  });
});

test.each([
  ['zh', '2027年1月5日星期二'],
  ['ms', 'Selasa, 5 Januari 2027'],
  ['ta', 'செவ்வாய், 5 ஜனவரி, 2027'],
])('a date in %s is the one in Singapore', (language, written) => {
  expect(formatInstant('2027-01-04T17:00:00Z', 'fullDate', language)).toBe(written);
});
