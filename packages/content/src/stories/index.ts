import type { Scene, Story } from '@cpr/core/stories/story';
import type words from '../../locales/en/stories.json';
import { beatSeconds, guideline } from '../guideline';
import type { Translate } from '../translator';
import { decisionIn, type DecisionId } from './decisions';
import type { StoryPicture } from './pictures';

/** The first is the plainest rescue, and the one that a beginner is given. */
export const storyIds = ['hawker', 'home', 'pool', 'baby'] as const;
export type StoryId = (typeof storyIds)[number];

const covers = {
  hawker: 'hawker-collapse',
  home: 'home-collapse',
  pool: 'pool-water',
  baby: 'baby-choking',
} as const;

type Extras = Pick<Scene<StoryPicture>, 'when' | 'unless' | 'pictureAfter'>;

/** As long as one run of pushes between breaths. */
const PUSH_SECONDS = Math.round(guideline.compressionsPerCycle * beatSeconds);
const withAed: Extras = { unless: ['noAed'] };

function scenesIn(t: Translate): Record<StoryId, Scene<StoryPicture>[]> {
  type Made = Scene<StoryPicture>;
  const decide = (id: DecisionId, picture: StoryPicture, extras?: Extras): Made => ({
    kind: 'decide',
    decision: decisionIn(t, id),
    picture,
    ...extras,
  });
  const push = (id: keyof typeof words.pushes, picture: StoryPicture, thenSeconds = 0): Made => ({
    kind: 'push',
    prompt: t(`stories.pushes.${id}`),
    seconds: PUSH_SECONDS,
    thenSeconds,
    picture,
  });
  const end = (id: keyof typeof words.endings, picture: StoryPicture, extras?: Extras): Made => ({
    kind: 'end',
    prompt: t(`stories.endings.${id}`),
    picture,
    ...extras,
  });

  const call = (check: StoryPicture) => [
    decide('where', 'operator'),
    decide('breathing', check),
    decide('waiting', check, { when: 'misreadGasp' }),
  ];
  const useAed = (pads: DecisionId, arrives: StoryPicture, clear: StoryPicture) => [
    decide('aedArrives', arrives, withAed),
    decide(pads, arrives, withAed),
    decide('shock', clear, withAed),
    decide('afterShock', clear, withAed),
  ];
  const setbacks = (crew: StoryPicture) => [
    end('noAed', crew, { when: 'noAed' }),
    end('late', crew, { when: 'late' }),
  ];

  return {
    hawker: [
      decide('hawkerFound', 'hawker-collapse', { pictureAfter: 'hawker-check' }),
      decide('crowd', 'hawker-check', { pictureAfter: 'hawker-send' }),
      ...call('hawker-check'),
      decide('hands', 'hawker-check', { pictureAfter: 'hawker-push' }),
      push('adult', 'hawker-push', 30),
      decide('sendForAed', 'hawker-push', { unless: ['aedSent'] }),
      decide('objection', 'hawker-push'),
      ...useAed('pads', 'hawker-aed', 'hawker-clear'),
      push('untilCrew', 'hawker-push', 120),
      ...setbacks('hawker-crew'),
      end('hawker', 'hawker-crew'),
    ],
    home: [
      decide('homeFound', 'home-collapse', { pictureAfter: 'home-check' }),
      decide('homeAlone', 'home-check', { pictureAfter: 'operator' }),
      ...call('home-check'),
      decide('homeAed', 'home-check'),
      decide('hands', 'home-check', { pictureAfter: 'home-push' }),
      push('adult', 'home-push', 30),
      decide('neighbour', 'home-push', { unless: ['aedSent'] }),
      { ...push('untilAed', 'home-push', 120), unless: ['aedFetchedAlone', 'noAed'] },
      ...useAed('pads', 'home-aed', 'home-clear'),
      push('untilCrew', 'home-push', 120),
      ...setbacks('home-crew'),
      end('home', 'home-crew'),
    ],
    pool: [
      decide('poolWater', 'pool-water', { pictureAfter: 'pool-check' }),
      decide('crowd', 'pool-check'),
      ...call('pool-check'),
      decide('poolStart', 'pool-check'),
      push('child', 'pool-push'),
      decide('breaths', 'pool-push', { pictureAfter: 'pool-breaths' }),
      decide('sendForAed', 'pool-push', { unless: ['aedSent'] }),
      ...useAed('poolPads', 'pool-pads', 'pool-clear'),
      push('untilCrew', 'pool-push', 120),
      end('noBreaths', 'ambulance', { when: 'noBreaths' }),
      ...setbacks('ambulance'),
      decide('poolAfter', 'pool-recovered'),
      end('pool', 'pool-recovered'),
    ],
    baby: [
      decide('babyChokes', 'baby-choking', { pictureAfter: 'baby-blows' }),
      decide('babyStill', 'baby-blows', { pictureAfter: 'baby-thrusts' }),
      decide('babyCall', 'baby-thrusts'),
      decide('where', 'operator'),
      decide('babyLimp', 'baby-limp'),
      decide('babyHands', 'baby-limp', { pictureAfter: 'baby-push' }),
      push('baby', 'baby-push'),
      decide('babyMouth', 'baby-push', { pictureAfter: 'baby-breaths' }),
      decide('sendForAed', 'baby-push'),
      decide('aedArrives', 'baby-push'),
      decide('babyPads', 'baby-push', withAed),
      decide('noShock', 'baby-limp', withAed),
      push('untilCrew', 'baby-push', 60),
      end('noBreaths', 'ambulance', { when: 'noBreaths' }),
      ...setbacks('ambulance'),
      end('baby', 'baby-recovered'),
    ],
  };
}

export function storyIn(t: Translate, id: StoryId): Story<StoryPicture> {
  return {
    id,
    title: t(`stories.${id}.title`),
    summary: t(`stories.${id}.summary`),
    cover: covers[id],
    scenes: scenesIn(t)[id],
  };
}
