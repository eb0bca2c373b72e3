import { guideProductions } from './guides/production';
import { lessonProductions } from './lessons';
import type { Production } from './production';
import { renderAppIcons } from './stills/app-icons';
import { renderStills } from './stills/production';
import { voiceProduction } from './voice/production';

export const productions: Record<string, Production> = {
  ...guideProductions,
  voice: voiceProduction,
  ...lessonProductions,
  stills: { render: renderStills },
  icons: { render: renderAppIcons },
};
