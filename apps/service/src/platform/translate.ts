import { serviceMessages, serviceTranslations } from '@cpr/content/service-messages';
import { createTranslator, type Translate } from '@cpr/content/translator';

const translator = createTranslator(serviceMessages, serviceTranslations);

export function translateInto(language: string): Translate {
  return translator.getFixedT(language);
}
