import aeds from '../../locales/ta/aeds.json' with { type: 'json' };
import aids from '../../locales/ta/aids.json' with { type: 'json' };
import bookings from '../../locales/ta/bookings.json' with { type: 'json' };
import common from '../../locales/ta/common.json' with { type: 'json' };
import courses from '../../locales/ta/courses.json' with { type: 'json' };
import games from '../../locales/ta/games.json' with { type: 'json' };
import lessons from '../../locales/ta/lessons.json' with { type: 'json' };
import news from '../../locales/ta/news.json' with { type: 'json' };
import path from '../../locales/ta/path.json' with { type: 'json' };
import places from '../../locales/ta/places.json' with { type: 'json' };
import practice from '../../locales/ta/practice.json' with { type: 'json' };
import progress from '../../locales/ta/progress.json' with { type: 'json' };
import quiz from '../../locales/ta/quiz.json' with { type: 'json' };
import reports from '../../locales/ta/reports.json' with { type: 'json' };
import settings from '../../locales/ta/settings.json' with { type: 'json' };
import stories from '../../locales/ta/stories.json' with { type: 'json' };
import streets from '../../locales/ta/streets.json' with { type: 'json' };
import tutorials from '../../locales/ta/tutorials.json' with { type: 'json' };
import volunteer from '../../locales/ta/volunteer.json' with { type: 'json' };

export const messages = {
  aeds,
  aids,
  bookings,
  common,
  courses,
  games,
  lessons,
  news,
  path,
  places,
  practice,
  progress,
  quiz,
  reports,
  settings,
  stories,
  streets,
  tutorials,
  volunteer,
};
