import { aeds } from './aeds/registry';
import { appLinks } from './devices/app-links';
import { bookings } from './courses/bookings';
import { config } from './content/config';
import { courses } from './courses/sessions';
import { devices } from './devices';
import { games } from './content/questions';
import { imports } from './staff/imports';
import { news } from './content/news';
import { notices } from './platform/outbox';
import { openData } from './aeds/open-data';
import { operations } from './platform/operations';
import { places } from './aeds/places';
import { push } from './devices/push';
import { reports } from './aeds/reports';
import { share } from './aeds/helper-page';
import { staff } from './staff';
import { translations } from './content/translations';
import { tutorials } from './content/tutorials';
import type { Subject } from './platform/subject';

export const subjects: Subject[] = [
  operations,
  config,
  openData,
  aeds,
  share,
  appLinks,
  places,
  notices,
  translations,
  courses,
  bookings,
  imports,
  tutorials,
  games,
  news,
  push,
  reports,
  devices,
  staff,
];
