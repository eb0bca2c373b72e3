import { firstEnglish } from './first-messages';
import { messages as laterEnglish } from './later-messages/en';
import { teachingEnglish } from './teaching-messages';

/** What the app shows. Each file of locales/en is the first part of its keys: `aeds.title`. */
export const appMessages = { ...firstEnglish, ...laterEnglish, ...teachingEnglish };
