import type { appMessages } from '@cpr/content/app-messages';
import type { LessonId } from '@cpr/content/lessons';
import type { Shot } from '../film/shot';

export type LineOf<Id extends LessonId> = keyof (typeof appMessages)['lessons'][Id]['lines'] & string;

/** A shot for each line of a lesson. They play in the order of lessons.json. */
export interface Storyboard<Id extends LessonId> {
  shots: Record<LineOf<Id>, Shot>;
  /** The frame that stands for the lesson in a list. */
  thumbnail: [line: LineOf<Id>, time: number];
}
