import { languages } from '@cpr/core/language';
import { debriefOf } from '@cpr/core/stories/debrief';
import { storyDue } from '@cpr/core/stories/rehearsal';
import {
  afterDeciding,
  afterPushing,
  choicesLeft,
  factsOf,
  hasRunOutOfTime,
  newPlay,
} from '@cpr/core/stories/play';
import { flattenObject } from 'es-toolkit';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import words from '../../locales/en/stories.json' with { type: 'json' };
import { serviceMessages, serviceTranslations } from '../service-messages';
import { createTranslator } from '../translator';
import { storyIds, storyIn } from './index';

const translator = createTranslator(serviceMessages, serviceTranslations);
const { t } = translator;

/** Each decision takes 4 s. `pick` gives one of the choices left, or nothing for running out of time. */
function playThrough(story, pick, percentInRange = 100) {
  let play = newPlay;
  const seen = [];
  for (
    let scene = story.scenes[0];
    seen.push(scene) && scene.kind !== 'end';
    scene = story.scenes[play.scene]
  ) {
    play =
      scene.kind === 'push'
        ? afterPushing(story, play, { secondsToStart: 2, percentInRange })
        : afterDeciding(story, play, {
            decision: scene.decision,
            choice: pick(choicesLeft(play, scene.decision), play),
            secondsTaken: 4,
          });
  }
  return { play, seen, ending: seen.at(-1).prompt, ...debriefOf(play) };
}
const preferring =
  (...ids) =>
  (choices) =>
    choices.find(({ id }) => ids.includes(id)) ?? choices.find(({ isRight }) => isRight);

describe.each(storyIds)('the %s story', (id) => {
  const story = storyIn(t, id);

  test('ends well when played well, and badly when the pushing is off the beat', () => {
    expect(playThrough(story, preferring())).toMatchObject({
      ending: words.endings[id],
      score: 100,
      learnt: true,
    });
    expect(playThrough(story, preferring(), 20)).toMatchObject({ ending: words.endings.late, learnt: false });
  });

  test('whatever is chosen, has a call and then pushing, an AED only if sent for, and an end; and every scene can be reached', () => {
    const reached = new Set();
    const property = fc.property(fc.infiniteStream(fc.noBias(fc.nat(9))), (rolls) => {
      const { play, seen, secondsTo } = playThrough(story, (choices, now) => {
        const roll = rolls.next().value;
        if (roll === 9 && !hasRunOutOfTime(now)) return undefined;
        return roll < 5 ? preferring()(choices) : choices[roll % choices.length];
      });
      seen.forEach((scene) => reached.add(scene));
      const facts = factsOf(play);
      expect(secondsTo.call).toBeLessThan(secondsTo.firstPush);
      expect(facts.includes('shocked') || facts.includes('noShockAdvised')).toBe(!facts.includes('noAed'));
      if (!facts.includes('noAed')) expect(facts).toContain('aedSent');
    });
    fc.assert(property, { numRuns: 300, seed: 1 });
    expect(story.scenes.filter((scene) => !reached.has(scene))).toEqual([]);
  });

  test.each(languages)('has all its words in %s, and a source for each decision', (language) => {
    const { scenes } = storyIn(translator.getFixedT(language), id);
    expect(JSON.stringify(scenes)).not.toMatch(/stories\.|\{\{/);
    for (const { decision } of scenes) if (decision) expect(decision.source.url).toMatch(/^https?:/);
  });
});

test('the debrief adds up the time to the call, the first push and the shock', () => {
  const story = storyIn(t, 'home');
  const prompt = playThrough(story, preferring()).secondsTo;
  expect(prompt).toEqual({ call: 18, firstPush: 51, shock: 281 });
  const delayed = playThrough(story, preferring('sister'));
  expect(delayed.secondsTo).toEqual({ call: 73, firstPush: 106, shock: 336 });
  expect(delayed.ending).toBe(words.endings.late);
});

test('turning down the AED, or the breaths, changes the ending', () => {
  expect(playThrough(storyIn(t, 'home'), preferring('manage'))).toMatchObject({
    ending: words.endings.noAed,
    secondsTo: { shock: undefined },
    learnt: false,
  });
  expect(playThrough(storyIn(t, 'pool'), preferring('skip')).ending).toBe(words.endings.noBreaths);
});

test('no figure is typed into a story', () => {
  expect(Object.values(flattenObject(words)).filter((line) => /\d/.test(line))).toEqual([]);
});

test('a refresher takes a new story, and then the one played longest ago', () => {
  const due = (...played) =>
    storyDue(
      storyIds,
      played.map((story) => ({ story })),
    );
  expect([due(), due('hawker'), due('pool', 'hawker', 'baby', 'home', 'pool')]).toEqual([
    'hawker',
    'home',
    'hawker',
  ]);
});
