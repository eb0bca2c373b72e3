import aeds from '../../locales/zh/aeds.json' with { type: 'json' };
import aids from '../../locales/zh/aids.json' with { type: 'json' };
import bookings from '../../locales/zh/bookings.json' with { type: 'json' };
import common from '../../locales/zh/common.json' with { type: 'json' };
import courses from '../../locales/zh/courses.json' with { type: 'json' };
import games from '../../locales/zh/games.json' with { type: 'json' };
import lessons from '../../locales/zh/lessons.json' with { type: 'json' };
import news from '../../locales/zh/news.json' with { type: 'json' };
import path from '../../locales/zh/path.json' with { type: 'json' };
import places from '../../locales/zh/places.json' with { type: 'json' };
import practice from '../../locales/zh/practice.json' with { type: 'json' };
import progress from '../../locales/zh/progress.json' with { type: 'json' };
import quiz from '../../locales/zh/quiz.json' with { type: 'json' };
import reports from '../../locales/zh/reports.json' with { type: 'json' };
import settings from '../../locales/zh/settings.json' with { type: 'json' };
import stories from '../../locales/zh/stories.json' with { type: 'json' };
import streets from '../../locales/zh/streets.json' with { type: 'json' };
import tutorials from '../../locales/zh/tutorials.json' with { type: 'json' };
import volunteer from '../../locales/zh/volunteer.json' with { type: 'json' };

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
