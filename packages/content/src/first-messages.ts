import aeds from '../locales/en/aeds.json' with { type: 'json' };
import aids from '../locales/en/aids.json' with { type: 'json' };
import common from '../locales/en/common.json' with { type: 'json' };
import emergency from '../locales/en/emergency.json' with { type: 'json' };
import guides from '../locales/en/guides.json' with { type: 'json' };
import home from '../locales/en/home.json' with { type: 'json' };
import language from '../locales/en/language.json' with { type: 'json' };
import places from '../locales/en/places.json' with { type: 'json' };
import msEmergency from '../locales/ms/emergency.json' with { type: 'json' };
import msGuides from '../locales/ms/guides.json' with { type: 'json' };
import msHome from '../locales/ms/home.json' with { type: 'json' };
import msLanguage from '../locales/ms/language.json' with { type: 'json' };
import taEmergency from '../locales/ta/emergency.json' with { type: 'json' };
import taGuides from '../locales/ta/guides.json' with { type: 'json' };
import taHome from '../locales/ta/home.json' with { type: 'json' };
import taLanguage from '../locales/ta/language.json' with { type: 'json' };
import zhEmergency from '../locales/zh/emergency.json' with { type: 'json' };
import zhGuides from '../locales/zh/guides.json' with { type: 'json' };
import zhHome from '../locales/zh/home.json' with { type: 'json' };
import zhLanguage from '../locales/zh/language.json' with { type: 'json' };

/** What a rescue needs, and Home. It comes with the first load in every language, so keep it small. */
export const firstMessages = {
  zh: { emergency: zhEmergency, guides: zhGuides, home: zhHome, language: zhLanguage },
  ms: { emergency: msEmergency, guides: msGuides, home: msHome, language: msLanguage },
  ta: { emergency: taEmergency, guides: taGuides, home: taHome, language: taLanguage },
};

/** English stands in until a language has loaded, so it also has the words of the AED screens. */
export const firstEnglish = { aeds, aids, common, emergency, guides, home, language, places };
