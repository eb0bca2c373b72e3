import { range, sumBy, uniq } from 'es-toolkit';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { guides } from '.';
import english from '../../locales/en/guides.json';
import { beatSeconds } from '../guideline';
import { chokingGuides } from './choking';
import { cprGuides } from './cpr';
import { motionBeats } from './patterns';
import { pictures } from './pictures';
import { sourceOf } from './sources';
import { momentAt } from './timeline';

const stepsOf = ({ opening, repeated }) => [...opening, ...repeated];
const shownBy = (guide) =>
  [...stepsOf(guide), guide.pads ?? [], guide.note ? { line: guide.note } : []].flat();
const moments = (guide, from, to) => range(from, to).map((beat) => momentAt(guide, beat));
const countsSaid = (list) => uniq(list.flatMap(({ cue }) => (cue?.count ? `${cue.beat} ${cue.count}` : [])));

test('every line and picture is used, and every line has a source', () => {
  const shown = Object.values(guides).flatMap(shownBy);
  expect(uniq(shown.map(({ line }) => line)).sort()).toEqual(Object.keys(english).sort());
  expect(uniq(shown.flatMap(({ picture }) => picture ?? [])).sort()).toEqual(Object.keys(pictures).sort());
  for (const line of Object.keys(english)) expect(sourceOf(line).url).toMatch(/^http/);
});

test('the adult guide has said the five things that matter most within 20 seconds', () => {
  expect(guides.adult.opening.map(({ line }) => line)).toEqual(['start', 'gasping', 'call', 'flat', 'hands']);
  expect(sumBy(guides.adult.opening, ({ beats }) => beats) * beatSeconds).toBeLessThan(20);
});

test.each(['baby', 'child'])("the %s's guide has no adult's line, figure or picture", (id) => {
  for (const { line, picture } of shownBy(guides[id])) {
    expect(english[line]).not.toMatch(/Cm\}\}|body weight|both hands|lock your fingers|arms straight/i);
    expect(picture).toMatch(new RegExp(`^${id}-`));
  }
  expect(cprGuides[id].depth).toBe('shareOfChest');
});

describe.each(['baby', 'child', 'drowning'])('the %s guide', (id) => {
  test('counts 30 pushes in every cycle, and then leads 2 breaths in under 10 seconds', () => {
    for (const cycle of range(20)) {
      const all = moments(guides[id], cycle * 44, (cycle + 1) * 44);
      const breathing = all.filter(({ givingBreaths }) => givingBreaths);
      expect(all.flatMap(({ count }) => count ?? [])).toEqual(range(1, 31));
      expect(all[29].cue.count).toBe(30);
      expect((breathing.length + 1) * beatSeconds).toBeLessThan(10);
      const breaths = breathing.filter(({ step }) => pictures[step.picture] === 'breath');
      expect(uniq(breaths.map(({ cue }) => cue.line))).toHaveLength(2);
    }
  });

  test('says every push aloud in each cycle that has no lines', () => {
    expect(countsSaid(moments(guides[id], 88, 132))).toHaveLength(30);
  });
});

test.each(Object.keys(chokingGuides))('%s counts to five twice in each round', (id) => {
  const said = countsSaid(
    moments(
      guides[id],
      0,
      sumBy(stepsOf(guides[id]), ({ beats }) => beats),
    ),
  );
  expect(said.map((cue) => cue.split(' ')[1]).join('')).toBe('1234512345');
});

test('a step ends where the movement of its picture does', () => {
  for (const { line, picture, beats } of Object.values(guides).flatMap(stepsOf))
    expect(beats % (motionBeats[pictures[picture]] ?? 1), line).toBe(0);
});

test('however long a guide runs, each step hands over to the one that it named', () => {
  const anyGuide = fc.constantFrom(...Object.values(guides));
  fc.assert(
    fc.property(anyGuide, fc.double({ min: 0, max: 20_000, noNaN: true }), (guide, beats) => {
      const { step, stepBeat, nextStep } = momentAt(guide, beats);
      expect(beats).toBeGreaterThanOrEqual(stepBeat);
      expect(beats).toBeLessThan(stepBeat + step.beats);
      expect(momentAt(guide, stepBeat + step.beats).step).toBe(nextStep);
    }),
    { seed: 1 },
  );
});
