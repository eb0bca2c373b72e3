import type { Decision, Fact } from '@cpr/core/stories/story';
import type words from '../../locales/en/stories.json';
import { sources, type SourceId } from '../sources';
import type { MessageKey, Translate } from '../translator';

type Words = typeof words.decisions;
export type DecisionId = keyof Words;

/** The seconds that a choice takes (invented, not clinical figures), and the facts that it adds to the story. */
type Effect = [seconds: number, leadsTo?: Fact[]];

type Rules = {
  [Id in DecisionId]: { source: SourceId; from?: 'operator' | 'aed' } & Record<
    Exclude<keyof Words[Id], 'prompt' | 'heard'>,
    Effect
  >;
};

/**
 * What each choice does, and what the right one rests on. The words are in stories.json, under the same names.
 * A wrong choice with no facts costs its time, and the question is put again.
 */
const rules: Rules = {
  homeFound: { source: 'shfGuidelines', right: [5], water: [30], wait: [45] },
  homeAlone: { source: 'shfGuidelines', right: [5, ['called']], sister: [60, ['called']], car: [90] },
  homeAed: { source: 'shfGuidelines', right: [0], fetch: [180, ['aedFetchedAlone', 'aedSent']] },
  neighbour: { source: 'shfGuidelines', right: [0, ['aedSent']], explain: [30], manage: [0, ['noAed']] },

  hawkerFound: { source: 'shfGuidelines', right: [5], wait: [45], sit: [30] },
  crowd: {
    source: 'shfGuidelines',
    right: [5, ['called', 'aedSent']],
    anyone: [30],
    callOnly: [5, ['called']],
  },
  objection: { source: 'riskOfHarm', right: [0], stop: [30] },

  poolWater: { source: 'drowningFirstAid', right: [20], jump: [75, []], watch: [30] },
  poolStart: { source: 'ahaDrowning2024', right: [0], belly: [30], wait: [60] },
  breaths: { source: 'ahaDrowning2024', right: [8], skip: [0, ['noBreaths']] },
  poolPads: { source: 'aedsForChildren', right: [20], wet: [25], refuse: [0, ['noAed']] },
  poolAfter: { source: 'drowningFirstAid', right: [0], home: [0] },

  babyChokes: { source: 'redCrossChokingBaby', right: [10], finger: [20], water: [25] },
  babyStill: { source: 'redCrossChokingBaby', right: [10], belly: [10] },
  babyCall: { source: 'redCrossChokingBaby', right: [5, ['called']], taxi: [90] },
  babyLimp: { source: 'redCrossUnresponsiveBaby', from: 'operator', right: [5], blows: [30] },
  babyHands: { source: 'ahaPaediatric2025', right: [0], locked: [10] },
  babyMouth: { source: 'chokingReview', right: [10], sweep: [20], skip: [0, ['noBreaths']] },
  babyPads: { source: 'aedsForChildren', right: [20], together: [20] },

  where: { source: 'dispatchQuestions', from: 'operator', right: [10], story: [30], hangUp: [45] },
  breathing: {
    source: 'shfGuidelines',
    from: 'operator',
    right: [5],
    yes: [60, ['misreadGasp']],
    pulse: [25],
  },
  waiting: { source: 'shfGuidelines', right: [5], wait: [60] },
  hands: { source: 'singaporeGuidelines', from: 'operator', right: [0], left: [10], belly: [10] },
  sendForAed: { source: 'shfGuidelines', from: 'operator', right: [45, ['aedSent']], self: [20] },
  aedArrives: { source: 'shfGuidelines', right: [5], read: [45], leave: [0, ['noAed']] },
  pads: { source: 'sjaDefibrillator', from: 'aed', right: [20], shirt: [20], together: [20] },
  shock: { source: 'shfGuidelines', from: 'aed', right: [5, ['shocked']], hold: [10] },
  afterShock: { source: 'shfGuidelines', from: 'aed', right: [0], wait: [30], remove: [15] },
  noShock: { source: 'shfGuidelines', from: 'aed', right: [0, ['noShockAdvised']], stop: [30] },
};

export function decisionIn(t: Translate, id: DecisionId): Decision {
  const { source, from, ...effects } = rules[id];
  // The cast is safe: the type of `rules` allows only names that are in stories.json.
  const say = (name: string) =>
    t(`stories.decisions.${id}.${name}` as Extract<MessageKey, `stories.decisions.${string}`>);
  return {
    prompt: say('prompt'),
    heard: from && { from, words: say('heard') },
    source: sources[source],
    choices: Object.entries<Effect>(effects).map(([name, [seconds, leadsTo]]) => ({
      id: name,
      label: say(`${name}.label`),
      result: say(`${name}.result`),
      isRight: name === 'right',
      seconds,
      leadsTo: name === 'right' ? (leadsTo ?? []) : leadsTo,
    })),
  };
}
