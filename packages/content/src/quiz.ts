import { scenes, type QuestionDetails, type Scene } from '@cpr/core/learning/game';
import type words from '../locales/en/quiz.json';
import { sources, type SourceId } from './sources';
import type { Translate } from './translator';

type QuestionId = keyof typeof words;

/** Where each question is set, and what its answer rests on. Its words are in quiz.json. */
const settings: Record<Scene, Partial<Record<QuestionId, SourceId>>> = {
  flat: {
    response: 'shfGuidelines',
    gasping: 'shfGuidelines',
    alone: 'shfGuidelines',
    number: 'scdfAmbulance',
    atHome: 'cprLiteracy',
    stayOnLine: 'shfGuidelines',
    jerking: 'fitsInArrest',
    babyResponse: 'redCrossUnresponsiveBaby',
    childDepth: 'kidsHealthCpr',
    childBreaths: 'kidsHealthCpr',
    babyHands: 'ahaPaediatric2025',
    chokingBaby: 'redCrossChokingBaby',
    chokingBabyThrusts: 'redCrossChokingBaby',
    chokingAlone: 'chokingAlone',
  },
  'hawker-centre': {
    danger: 'shfGuidelines',
    hands: 'singaporeGuidelines',
    depth: 'singaporeGuidelines',
    rate: 'singaporeGuidelines',
    sendForAed: 'shfGuidelines',
    coughing: 'redCrossChoking',
    backBlows: 'redCrossChoking',
    thrusts: 'redCrossChoking',
    chokingCollapse: 'redCrossChoking',
    awake: 'heartAttackOrArrest',
  },
  'mrt-platform': {
    breathingCheck: 'shfGuidelines',
    unsure: 'shfGuidelines',
    pulse: 'ahaThingsToKnow',
    switchOn: 'shfGuidelines',
    noShock: 'shfGuidelines',
    analysing: 'shfGuidelines',
    woman: 'shfWomen',
    wrongShock: 'cprLiteracy',
  },
  pool: {
    drowningCare: 'ahaDrowning2024',
    drowningUntrained: 'ahaDrowning2024',
    drowningAed: 'ahaDrowning2024',
    wetChest: 'rcukFaq',
    childPads: 'aedsForChildren',
    padsTouch: 'anzcorAed',
    hospital: 'drowningFirstAid',
  },
  'football-pitch': {
    arms: 'shfSkills',
    recoil: 'singaporeGuidelines',
    afterShock: 'shfGuidelines',
    whenToStop: 'singaporeGuidelines',
    everyMinute: 'shfGuidelines',
  },
  'void-deck': {
    liftLobby: 'aedsAtLiftLobbies',
    place: 'dispatchQuestions',
    certificate: 'ahaThingsToKnow',
    harm: 'riskOfHarm',
    recovery: 'rcukAdult',
  },
  office: {
    padPlaces: 'sjaDefibrillator',
    beforeShock: 'shfGuidelines',
    mouthToMouth: 'singaporeGuidelines2016',
    padsDuringCpr: 'singaporeGuidelines',
    chokingPregnant: 'redCrossChokingPregnant',
  },
};

export function builtInQuestions(t: Translate): (QuestionDetails & { id: string })[] {
  return scenes.flatMap((scene) =>
    (Object.entries(settings[scene]) as [QuestionId, SourceId][]).map(([id, source]) => ({
      id,
      scene,
      prompt: t(`quiz.${id}.prompt`),
      rightAnswer: t(`quiz.${id}.right`),
      wrongAnswers: [t(`quiz.${id}.wrong`), t(`quiz.${id}.alsoWrong`)],
      explanation: t(`quiz.${id}.explanation`),
      source: sources[source],
    })),
  );
}
