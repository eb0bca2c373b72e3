import type { Scene } from '@cpr/core/learning/game';

/** By question id, for those that are not about the adult who lies in the scene's usual picture. */
const otherCasualties = {
  flat: {
    babyResponse: 'scene-flat-baby',
    babyHands: 'scene-flat-baby',
    childDepth: 'scene-flat-child',
    childBreaths: 'scene-flat-child',
    chokingBaby: 'story-baby-choking',
    chokingBabyThrusts: 'story-baby-choking',
    chokingAlone: 'scene-flat-choking',
  },
  'hawker-centre': {
    coughing: 'scene-hawker-centre-awake',
    awake: 'scene-hawker-centre-awake',
    backBlows: 'scene-hawker-centre-choking',
    thrusts: 'scene-hawker-centre-choking',
  },
  pool: { childPads: 'scene-pool-child', padsTouch: 'scene-pool-child' },
  office: { chokingPregnant: 'scene-office-choking' },
} as const;

type ValuesOf<Table> = Table extends object ? Table[keyof Table] : never;

/** The name of a file in media/stills. */
export type QuizStill = `scene-${Scene}` | ValuesOf<ValuesOf<typeof otherCasualties>>;

const byScene: Partial<Record<Scene, Record<string, QuizStill>>> = otherCasualties;

export const questionStill = (scene: Scene, questionId: string): QuizStill =>
  byScene[scene]?.[questionId] ?? `scene-${scene}`;
