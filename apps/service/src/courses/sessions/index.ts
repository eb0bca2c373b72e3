import { HOUR } from '@cpr/core/time';
import type { Subject } from '../../platform/subject';
import { sessionRoutes } from './routes';
import { keepSamplesAhead } from './samples';
import { migrations } from './schema';

export const courses: Subject = {
  migrations,
  prepare: keepSamplesAhead,
  api: sessionRoutes,
  jobs: [{ name: 'keep sample sessions ahead', everyMs: 6 * HOUR, run: keepSamplesAhead }],
};
