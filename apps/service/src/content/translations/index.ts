import type { Subject } from '../../platform/subject';
import { migrations } from './schema';

export const translations: Subject = { migrations };
