import type { ServiceModule } from '../platform/module';
import { config } from './config';
import { news } from './news';
import { questions } from './questions';
import { translations } from './translations';
import { tutorials } from './tutorials';

export const content: ServiceModule[] = [config, translations, tutorials, questions, news];
