import { guideline } from '../guideline';
import { say, type ChokingGuide, type Line, type Step } from './guide';
import { STROKE_BEATS } from './patterns';
import type { PictureId } from './pictures';

/** Three steps: get into position, say what to do, then count the blows or thrusts aloud. */
const strokes = (how: Line, what: Line, picture: PictureId, howStrokes = 3): Step[] => [
  say(how, picture, howStrokes * STROKE_BEATS),
  say(what, picture, 3 * STROKE_BEATS),
  { ...say(what, picture, guideline.chokingStrokes * STROKE_BEATS), counts: 'strokes' },
];

const choking: ChokingGuide = {
  note: 'seeDoctor',
  opening: [say('cough', 'choking-cough', 7), say('cannotCough', 'choking-cough', 9)],
  repeated: [
    ...strokes('leanForward', 'backBlows', 'choking-blows', 1),
    ...strokes('fistAboveNavel', 'bellyThrusts', 'choking-thrusts'),
    say('stillChoking', 'choking-cough', 9),
  ],
};

const chokingBaby: ChokingGuide = {
  note: 'seeDoctor',
  opening: [say('babyCannotCry', 'choking-baby-blows', 9)],
  repeated: [
    ...strokes('babyFaceDown', 'backBlows', 'choking-baby-blows'),
    ...strokes('babyFaceUp', 'babyThrusts', 'choking-baby-thrusts'),
    say('stillChoking', 'choking-baby-thrusts', 9),
    say('noSweep', 'choking-baby-thrusts', 6),
  ],
};

const chokingPregnant: ChokingGuide = {
  note: 'seeDoctor',
  opening: [say('cough', 'choking-cough', 7), say('cannotCough', 'choking-cough', 9)],
  repeated: [
    ...strokes('leanForward', 'backBlows', 'choking-pregnant-blows', 1),
    ...strokes('fistOnBreastbone', 'chestThrusts', 'choking-pregnant-thrusts'),
    say('stillChoking', 'choking-cough', 9),
  ],
};

const chokingAlone: ChokingGuide = {
  note: 'seeDoctor',
  opening: [say('callAlone', 'choking-cough', 6)],
  repeated: [
    ...strokes('ownFist', 'bellyThrusts', 'choking-alone-fist', 2),
    ...strokes('chair', 'chairThrusts', 'choking-alone-chair', 2),
  ],
};

export const chokingGuides = { choking, chokingBaby, chokingPregnant, chokingAlone };
