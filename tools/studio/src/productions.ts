import { guideProductions } from './guides/production';
import { wholeFilm } from './guides/whole-film';
import { lessonProductions } from './lessons';
import type { Production } from './production';
import { renderAppIcons } from './stills/app-icons';
import { renderStills } from './stills/production';
import { voiceProduction } from './voice/production';

export const productions: Record<string, Production> = {
  ...guideProductions,
  emergency: wholeFilm,
  voice: voiceProduction,
  ...lessonProductions,
  stills: { render: renderStills },
  icons: { render: renderAppIcons },
};
