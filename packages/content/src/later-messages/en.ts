import bookings from '../../locales/en/bookings.json' with { type: 'json' };
import courses from '../../locales/en/courses.json' with { type: 'json' };
import games from '../../locales/en/games.json' with { type: 'json' };
import news from '../../locales/en/news.json' with { type: 'json' };
import path from '../../locales/en/path.json' with { type: 'json' };
import practice from '../../locales/en/practice.json' with { type: 'json' };
import progress from '../../locales/en/progress.json' with { type: 'json' };
import reports from '../../locales/en/reports.json' with { type: 'json' };
import settings from '../../locales/en/settings.json' with { type: 'json' };
import streets from '../../locales/en/streets.json' with { type: 'json' };
import tutorials from '../../locales/en/tutorials.json' with { type: 'json' };
import volunteer from '../../locales/en/volunteer.json' with { type: 'json' };

export const messages = {
  bookings,
  courses,
  games,
  news,
  path,
  practice,
  progress,
  reports,
  settings,
  streets,
  tutorials,
  volunteer,
};
