import { guideline } from '../guideline';
import { say, type CprGuide, type Line, type Step } from './guide';
import { beatPatterns, BREATH_BEATS } from './patterns';
import type { PictureId } from './pictures';

const adult: CprGuide = {
  pattern: 'steady',
  depth: 'centimetres',
  pads: { line: 'padsAdult', picture: 'adult-pads' },
  opening: [
    say('start', 'adult-push', 9),
    say('gasping', 'adult-gasping', 7),
    say('call', 'adult-speaker', 7),
    say('flat', 'adult-flat', 6),
    say('hands', 'adult-hands', 7),
  ],
  repeated: [
    say('arms', 'adult-arms'),
    say('depth', 'adult-depth'),
    say('recoil', 'adult-depth'),
    say('dispatcher', 'adult-speaker'),
    say('bed', 'adult-bed', 12),
    say('sendForAed', 'adult-send'),
    say('alone', 'adult-flat', 12),
    say('door', 'adult-door'),
    say('doorAlone', 'adult-speaker', 12),
    say('beat', 'adult-push'),
    say('heel', 'adult-hands', 12),
    say('weight', 'adult-arms'),
    say('aedArrives', 'adult-aed', 12),
    say('swap', 'adult-swap', 12),
    say('keepGoing', 'adult-push'),
    say('gasping', 'adult-gasping'),
    say('untilCrew', 'adult-crew'),
    say('untilAwake', 'adult-push', 12),
  ],
};

/** Builds one cycle of pushes and breaths. The given steps are spoken first, and the remaining pushes are counted. */
function cyclesOf(pushing: PictureId, breaths: [airway: Step, first: Step, second: Step]) {
  return (...steps: Step[]): Step[] => {
    const free = steps.reduce<number>((left, { beats }) => left - beats, guideline.compressionsPerCycle);
    return [
      ...steps,
      { ...say('cycle', pushing, free), counts: 'pushes' },
      ...breaths.map((step) => ({ ...step, urgent: true })),
    ];
  };
}

const AIRWAY_BEATS = beatPatterns.withBreaths.breathBeats - guideline.breathsPerCycle * BREATH_BEATS;

const breaths = (airway: PictureId, breath: PictureId): [Step, Step, Step] => [
  say('airway', airway, AIRWAY_BEATS),
  say('firstBreath', breath, BREATH_BEATS),
  say('secondBreath', breath, BREATH_BEATS),
];

function forYoung(
  cycle: (...steps: Step[]) => Step[],
  shows: { pushing: PictureId; hands: PictureId; depth: PictureId },
  handsLine: Line,
) {
  const { pushing, hands, depth } = shows;
  return {
    pattern: 'withBreaths',
    depth: 'shareOfChest',
    opening: [
      ...cycle(say('start', pushing, 9), say(handsLine, hands, 7), say('call', pushing, 7)),
      ...cycle(say('depthShare', depth, 8), say('noBreaths', pushing, 7), say('firm', pushing, 8)),
    ],
    repeated: [
      ...cycle(),
      ...cycle(say('gasping', pushing), say('sendForAed', pushing)),
      ...cycle(),
      ...cycle(say('dispatcher', pushing), say('noPhone', pushing, 12)),
      ...cycle(),
      ...cycle(say('aedArrives', pushing, 12)),
      ...cycle(),
      ...cycle(say('depthShare', depth), say('untilAwake', pushing, 12)),
    ],
  } satisfies Partial<CprGuide>;
}

const baby: CprGuide = {
  ...forYoung(
    cyclesOf('baby-push', [
      say('babyAirway', 'baby-airway', AIRWAY_BEATS),
      say('firstPuff', 'baby-breath', BREATH_BEATS),
      say('secondPuff', 'baby-breath', BREATH_BEATS),
    ]),
    { pushing: 'baby-push', hands: 'baby-thumbs', depth: 'baby-depth' },
    'thumbs',
  ),
  pads: { line: 'padsBaby', picture: 'baby-pads' },
};

const child: CprGuide = {
  ...forYoung(
    cyclesOf('child-push', breaths('child-airway', 'child-breath')),
    { pushing: 'child-push', hands: 'child-hand', depth: 'child-depth' },
    'oneHand',
  ),
  pads: { line: 'padsChild', picture: 'child-pads' },
};

const wetCycle = cyclesOf('drowning-push', breaths('drowning-airway', 'drowning-breath'));

const drowning: CprGuide = {
  pattern: 'withBreaths',
  depth: 'centimetres',
  pads: { line: 'padsDrowning', picture: 'drowning-pads' },
  opening: [
    ...wetCycle(
      say('startOnLand', 'drowning-push', 9),
      say('hands', 'drowning-hands', 7),
      say('call', 'drowning-push', 7),
    ),
    ...wetCycle(
      say('breathsMatter', 'drowning-push', 8),
      say('noBreaths', 'drowning-push', 7),
      say('depth', 'drowning-depth', 8),
    ),
  ],
  repeated: [
    ...wetCycle(),
    ...wetCycle(say('notTheBelly', 'drowning-hands', 12), say('sendForAed', 'drowning-push')),
    ...wetCycle(),
    ...wetCycle(say('dispatcher', 'drowning-push'), say('gasping', 'drowning-push')),
    ...wetCycle(),
    ...wetCycle(say('aedArrives', 'drowning-push', 12)),
    ...wetCycle(),
    ...wetCycle(say('depth', 'drowning-depth'), say('untilAwake', 'drowning-push', 12)),
  ],
};

export const cprGuides = { adult, baby, child, drowning };
