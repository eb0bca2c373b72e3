import type { ServiceModule } from '../platform/module';
import { helperPage } from './helper-page';
import { aedImports } from './imports';
import { openData } from './open-data';
import { places } from './places';
import { registry } from './registry';
import { reports } from './reports';

export const aeds: ServiceModule[] = [openData, registry, helperPage, places, aedImports, reports];
