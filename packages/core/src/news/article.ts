import { z } from 'zod';
import { OWN_PICTURE } from './blocks';

export const ARTICLE_LIMITS = { title: 140, summary: 300, body: 20_000, imageAlt: 300 } as const;

export const articleStatuses = ['draft', 'scheduled', 'published', 'withdrawn'] as const;
export type ArticleStatus = (typeof articleStatuses)[number];

/** What the editor's buttons put in, for the writer to replace. */
export const PLACEHOLDERS = {
  picture: 'What the picture shows',
  link: 'words to tap',
  bold: 'bold words',
  italic: 'italic words',
};

function leftoverIn(body: string): string | undefined {
  if (body.includes(`![${PLACEHOLDERS.picture}]`)) {
    return `Replace “${PLACEHOLDERS.picture}” with a description, for people who cannot see it`;
  }
  const marked = [
    `[${PLACEHOLDERS.link}]`,
    '](https://)',
    `*${PLACEHOLDERS.bold}*`,
    `*${PLACEHOLDERS.italic}*`,
  ];
  const leftover = marked.find((words) => body.includes(words));
  return leftover && `Fill in or remove ${leftover} before publishing`;
}

function text(name: string, longest: number) {
  return z
    .string({ error: `Write the ${name}` })
    .trim()
    .max(longest, `The ${name} can have at most ${longest} characters`)
    .refine((value) => !value.includes('\0'), `The ${name} holds a character that is not text`);
}

/** What staff edit. Only a draft may be unfinished. */
export const articleFieldsSchema = z
  .object({
    title: text('headline', ARTICLE_LIMITS.title).min(1, 'Write the headline'),
    summary: text('summary', ARTICLE_LIMITS.summary).default(''),
    /** Markdown, as parse-body.ts reads it. */
    body: text('article', ARTICLE_LIMITS.body).default(''),
    imageUrl: z.literal('').or(z.string().max(200).regex(OWN_PICTURE, 'Upload the picture here')).default(''),
    imageAlt: text('picture description', ARTICLE_LIMITS.imageAlt).default(''),
    status: z.enum(articleStatuses),
    /** The date shown, and when a scheduled article appears. Left empty, it is the moment of publishing. */
    publishedAt: z.iso.datetime({ offset: true }).nullable().default(null),
    /** Whether readers are notified when it first appears. */
    notify: z.boolean().default(true),
  })
  .superRefine((article, context) => {
    if (article.status !== 'scheduled' && article.status !== 'published') return;
    const missing = {
      summary: 'Write the summary before publishing',
      body: 'Write the article before publishing',
      imageUrl: 'Add a picture before publishing',
    };
    for (const field of ['summary', 'body', 'imageUrl'] as const) {
      if (!article[field]) context.addIssue({ code: 'custom', path: [field], message: missing[field] });
    }
    const message = leftoverIn(article.body);
    if (message) context.addIssue({ code: 'custom', path: ['body'], message });
  });

export type ArticleFields = z.infer<typeof articleFieldsSchema>;

export interface Article extends ArticleFields {
  id: string;
  version: number;
  updatedAt: string;
  /** Once readers have seen it, it notifies no more, and can be withdrawn but not deleted. */
  wasPublic: boolean;
}

/** Why that status and that time do not go together, if they do not. */
export function timingProblem(
  { status, publishedAt }: Pick<ArticleFields, 'status' | 'publishedAt'>,
  now: number,
): string | undefined {
  const isAhead = publishedAt !== null && Date.parse(publishedAt) > now;
  if (status === 'scheduled' && !isAhead) return 'Choose a time in the future, or publish it now';
  if (status === 'published' && isAhead) return 'That time is still to come. Schedule it, or clear the time';
  return undefined;
}
