import timings from './lesson-timings.json' with { type: 'json' };
import type { SourceId } from './sources';
import type { MessageKey } from './translator';

/** The lessons in order, with what each rests on. Their words are in lessons.json. */
const syllabus = [
  {
    id: 'spotting',
    sources: ['shfGuidelines', 'rcukAdult', 'fitsInArrest', 'ahaThingsToKnow', 'cprLiteracy'],
  },
  { id: 'calling', sources: ['scdfAmbulance', 'shfGuidelines', 'dispatchQuestions', 'dispatchCoaching'] },
  { id: 'compressions', sources: ['singaporeGuidelines', 'shfGuidelines', 'shfSkills', 'cprReview'] },
  {
    id: 'aed',
    sources: ['shfGuidelines', 'sjaDefibrillator', 'rcukFaq', 'aedsAtLiftLobbies', 'cprLiteracy'],
  },
  { id: 'rescue', sources: ['shfGuidelines', 'shfSkills', 'singaporeGuidelines', 'sjaDefibrillator'] },
  { id: 'special', sources: ['shfWomen', 'ahaDrowning2024', 'openingAnAirway', 'rcukFaq', 'anzcorAed'] },
  {
    id: 'children',
    sources: [
      'singaporePaediatric',
      'shfInfants',
      'ahaPaediatric2025',
      'kidsHealthCpr',
      'sjaBabyCpr',
      'redCrossUnresponsiveBaby',
      'openingAnAirway',
      'aedsForChildren',
      'rcukFaq',
    ],
  },
  {
    id: 'fears',
    sources: [
      'riskOfHarm',
      'cprLiteracy',
      'ahaThingsToKnow',
      'singaporeGuidelines2016',
      'shfWomen',
      'helpersAndTheLaw',
      'shfGuidelines',
    ],
  },
  {
    id: 'choking',
    sources: [
      'redCrossChoking',
      'redCrossChokingBaby',
      'ahaChoking2025',
      'mayoChoking',
      'redCrossChokingPregnant',
      'chokingAlone',
      'chokingReview',
    ],
  },
] as const satisfies { id: string; sources: SourceId[] }[];

export type LessonId = (typeof syllabus)[number]['id'];

/** What the studio measures as it renders a lesson. */
export interface LessonTiming {
  seconds: number;
  bytes: number;
  cues: { from: number; to: number; line: string; beat?: boolean }[];
}

/** Its film is media/lessons/<id>.mp4 (960x720), and its thumbnail <id>.webp. */
export interface Lesson {
  id: LessonId;
  title: MessageKey;
  summary: MessageKey;
  seconds: number;
  bytes: number;
  /** The narration: captions while it plays, and in order the transcript. */
  cues: {
    from: number;
    to: number;
    caption: MessageKey;
    /** Whether the film clicks here, first at half a beat in. A player that mutes it for another voice must click itself. */
    beat: boolean;
  }[];
  sources: SourceId[];
}

const rendered: Record<LessonId, LessonTiming> = timings;

export const lessons: Lesson[] = syllabus.map(({ id, sources }) => {
  const timing = rendered[id];

  return {
    id,
    title: `lessons.${id}.title`,
    summary: `lessons.${id}.summary`,
    seconds: timing.seconds,
    bytes: timing.bytes,
    // JSON cannot type its keys; the lessons' test checks that each is a message.
    cues: timing.cues.map(({ from, to, line, beat = false }) => ({
      from,
      to,
      beat,
      caption: `lessons.${id}.lines.${line}` as MessageKey,
    })),
    sources: [...sources],
  };
});

/** Usual first-aid teaching for which no official source was seen. The clinician's sheet marks these. */
export const unconfirmedLessonLines: MessageKey[] = [
  'lessons.calling.lines.exact',
  'lessons.calling.lines.name',
  'lessons.calling.lines.guide',
  'lessons.compressions.lines.swap',
  'lessons.aed.lines.again',
  'lessons.special.lines.bra',
  'lessons.special.lines.cut',
  'lessons.special.lines.pregnant',
  'lessons.special.lines.pacemaker',
  'lessons.special.lines.pacemakerGap',
  'lessons.special.lines.patch',
  'lessons.special.lines.wipe',
  'lessons.children.lines.frontAndBack',
  'lessons.choking.lines.doctor',
];
