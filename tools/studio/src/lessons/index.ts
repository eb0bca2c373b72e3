import type { LessonId } from '@cpr/content/lessons';
import type { Production } from '../production';
import { aed } from './aed';
import { calling } from './calling';
import { children } from './children';
import { choking } from './choking';
import { compressions } from './compressions';
import { fears } from './fears';
import { lessonProduction } from './production';
import { rescue } from './rescue';
import { special } from './special';
import { spotting } from './spotting';

export const lessonProductions: Record<LessonId, Production> = {
  spotting: lessonProduction('spotting', spotting),
  calling: lessonProduction('calling', calling),
  compressions: lessonProduction('compressions', compressions),
  aed: lessonProduction('aed', aed),
  rescue: lessonProduction('rescue', rescue),
  special: lessonProduction('special', special),
  children: lessonProduction('children', children),
  fears: lessonProduction('fears', fears),
  choking: lessonProduction('choking', choking),
};
