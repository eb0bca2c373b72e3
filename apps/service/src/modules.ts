import { aeds } from './aeds';
import { aedImporter } from './aeds/imports';
import { content } from './content';
import { newsPush } from './content/news/push';
import { courses } from './courses';
import { sessionImporter } from './courses/imports';
import { bookingPush } from './courses/messages/push';
import { devices } from './devices';
import { appLinks } from './devices/app-links';
import { push } from './devices/push';
import { eraseEverythingOf } from './erase-device';
import { overview } from './overview';
import type { ServiceModule } from './platform/module';
import { operations } from './platform/operations';
import { outbox } from './platform/outbox';
import { staff } from './staff';
import { imports } from './staff/imports';

/** The whole service. A lower folder that must reach a subject is handed what it needs here. */
export const modules: ServiceModule[] = [
  operations,
  outbox,
  ...content,
  ...aeds,
  ...courses,
  devices(eraseEverythingOf),
  push([bookingPush, newsPush]),
  appLinks,
  imports({ aeds: aedImporter, sessions: sessionImporter }),
  overview,
  staff,
];
