// Written by the studio. Do not edit.

import type { Language } from '@cpr/core/language';

/** What people have recorded of the lessons, by a cue's caption. The English is in the films. */
export const lessonRecordings: Partial<Record<Language, Record<string, BundledFile>>> = {};
