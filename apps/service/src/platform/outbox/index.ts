import type { Subject } from '../subject';
import { migrations } from './schema';

export const notices: Subject = { migrations };
