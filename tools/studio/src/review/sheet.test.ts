import { existsSync } from 'node:fs';
import { appMessages } from '@cpr/content/app-messages';
import { languages } from '@cpr/core/language';
import { escape, flattenObject } from 'es-toolkit';
import { expect, test } from 'vitest';
import { wordsIn } from '../words';
import { sectionsIn } from './rows';
import { clinicianSheet } from './sheet';

const sheet = await clinicianSheet(async ({ file }) => file);

test.each(languages)(
  'the sheet has every line of the guides, lessons, stories and quiz in %s',
  (language) => {
    const { guides, lessons, quiz } = appMessages;
    const { decisions, pushes, endings } = appMessages.stories;
    const keys = Object.keys(
      flattenObject({ guides, lessons, quiz, stories: { decisions, pushes, endings } }),
    ).filter((key) => !/^lessons\.\w+\.(title|summary)$/.test(key));
    expect(keys.length).toBeGreaterThan(400);
    expect(keys.filter((key) => !sheet.includes(escape(wordsIn(language)(key))))).toEqual([]);
  },
);

test("every picture is there, and every row but a story's narration has a source", () => {
  const rows = sectionsIn(wordsIn('en')).flatMap((section) => section.rows);
  expect(
    rows.filter(
      ({ key, sources, picture }) =>
        (sources.length === 0 && !key.startsWith('stories')) || (picture && !existsSync(picture.file)),
    ),
  ).toEqual([]);
});

test('it opens by saying that nobody has reviewed the lines, and marks those with no official source', () => {
  expect(sheet.split('<table>')[0]).toContain('No clinician has reviewed');
  const row = (key) => sheet.split('<tr>').find((each) => each.includes(`<code>${key}</code>`));
  expect(row('lessons.special.lines.pacemaker')).toContain('No official source');
  expect(row('guides.depth')).not.toContain('No official source');
});
