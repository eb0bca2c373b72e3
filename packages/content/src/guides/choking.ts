import { guideline } from '../guideline';
import { say, type Guide, type Line, type Step } from './guide';
import { STROKE_BEATS } from './patterns';
import type { PictureId } from './pictures';

/** Says how, and then counts the blows or thrusts. */
const strokes = (how: Line, what: Line, picture: PictureId): Step[] => [
  say(how, picture, 3 * STROKE_BEATS),
  say(what, picture, 3 * STROKE_BEATS),
  { ...say(what, picture, guideline.chokingStrokes * STROKE_BEATS), counts: 'strokes' },
];

const choking: Guide = {
  opening: [say('cough', 'choking-cough', 7), say('cannotCough', 'choking-cough', 9)],
  repeated: [
    ...strokes('leanForward', 'backBlows', 'choking-blows'),
    ...strokes('fistAboveNavel', 'bellyThrusts', 'choking-thrusts'),
    say('stillChoking', 'choking-cough', 9),
  ],
};

const chokingBaby: Guide = {
  opening: [say('babyCannotCry', 'choking-baby-blows', 9)],
  repeated: [
    ...strokes('babyFaceDown', 'backBlows', 'choking-baby-blows'),
    ...strokes('babyFaceUp', 'babyThrusts', 'choking-baby-thrusts'),
    say('stillChoking', 'choking-baby-thrusts', 9),
    say('noSweep', 'choking-baby-thrusts', 6),
  ],
};

const chokingPregnant: Guide = {
  opening: [say('cough', 'choking-cough', 7), say('cannotCough', 'choking-cough', 9)],
  repeated: [
    ...strokes('leanForward', 'backBlows', 'choking-pregnant-blows'),
    ...strokes('fistOnBreastbone', 'chestThrusts', 'choking-pregnant-thrusts'),
    say('stillChoking', 'choking-cough', 9),
  ],
};

const chokingAlone: Guide = {
  opening: [say('callAlone', 'choking-cough', 6)],
  repeated: [
    ...strokes('ownFist', 'bellyThrusts', 'choking-alone-fist'),
    ...strokes('chair', 'chairThrusts', 'choking-alone-chair'),
  ],
};

export const chokingGuides = { choking, chokingBaby, chokingPregnant, chokingAlone };
