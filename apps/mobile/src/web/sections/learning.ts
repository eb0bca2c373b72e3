import { teachingEnglish } from '@cpr/content/teaching-messages';
import { addEnglish } from '@/ui/i18n';
import type { RequireContext } from './route-files';

declare const require: RequireContext;

addEnglish(teachingEnglish);

export const files = require.context(
  '../../app',
  true,
  /^\.\/(games|learn|practice|progress|stories|tutorials)\b/,
);
