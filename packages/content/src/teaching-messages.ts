import lessons from '../locales/en/lessons.json' with { type: 'json' };
import quiz from '../locales/en/quiz.json' with { type: 'json' };
import stories from '../locales/en/stories.json' with { type: 'json' };

/** The longest parts of the English. On the web they come with the learning screens, since no other shows them. */
export const teachingEnglish = { lessons, quiz, stories };
