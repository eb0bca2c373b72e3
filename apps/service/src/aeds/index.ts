import type { ServiceModule } from '../platform/module';
import { coverage } from './coverage';
import { helperPage } from './helper-page';
import { holidays } from './holidays';
import { aedImports } from './imports';
import { openData } from './open-data';
import { places } from './places';
import { registry } from './registry';
import { reports } from './reports';
import { streets } from './streets';

export const aeds: ServiceModule[] = [
  openData,
  registry,
  holidays,
  helperPage,
  places,
  streets,
  coverage,
  aedImports,
  reports,
];
