import { serviceMessages, serviceTranslations } from '@cpr/content/service-messages';
import { createTranslator, type Translate } from '@cpr/content/translator';
import type { Language } from '@cpr/core/language';

const translator = createTranslator(serviceMessages, serviceTranslations);

export const wordsIn = (language: Language): Translate => translator.getFixedT(language);
