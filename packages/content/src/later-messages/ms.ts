import aeds from '../../locales/ms/aeds.json' with { type: 'json' };
import aids from '../../locales/ms/aids.json' with { type: 'json' };
import bookings from '../../locales/ms/bookings.json' with { type: 'json' };
import common from '../../locales/ms/common.json' with { type: 'json' };
import courses from '../../locales/ms/courses.json' with { type: 'json' };
import games from '../../locales/ms/games.json' with { type: 'json' };
import lessons from '../../locales/ms/lessons.json' with { type: 'json' };
import news from '../../locales/ms/news.json' with { type: 'json' };
import path from '../../locales/ms/path.json' with { type: 'json' };
import places from '../../locales/ms/places.json' with { type: 'json' };
import practice from '../../locales/ms/practice.json' with { type: 'json' };
import progress from '../../locales/ms/progress.json' with { type: 'json' };
import quiz from '../../locales/ms/quiz.json' with { type: 'json' };
import reports from '../../locales/ms/reports.json' with { type: 'json' };
import settings from '../../locales/ms/settings.json' with { type: 'json' };
import stories from '../../locales/ms/stories.json' with { type: 'json' };
import streets from '../../locales/ms/streets.json' with { type: 'json' };
import tutorials from '../../locales/ms/tutorials.json' with { type: 'json' };
import volunteer from '../../locales/ms/volunteer.json' with { type: 'json' };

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
