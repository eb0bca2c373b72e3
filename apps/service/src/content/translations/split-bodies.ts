import { partsOfBody } from '@cpr/core/news/body-phrases';
import { sql, type Kysely } from 'kysely';
import { hashOfOriginal } from './hash';

/** Markdown for a paragraph that shows nothing. */
const NOTHING = '&nbsp;';

/**
 * Pairs the paragraphs of a body and its translation in order. If the translation has more, the last pair
 * takes the extra ones. If it has fewer, the rest are blank. Either way readers see the same words as before.
 */
function pairParagraphs(original: string, translation: string): [string, string][] {
  const [from, to] = [partsOfBody(original), partsOfBody(translation)];
  const pictures = new Map(from.flatMap((part) => (part.type === 'picture' ? [[part.url, part.text]] : [])));
  const descriptions: [string, string][] = [];
  const translated: string[] = [];
  for (const part of to) {
    if (part.type === 'paragraph') translated.push(part.text);
    if (part.type !== 'picture') continue;
    const description = pictures.get(part.url);
    if (description === undefined) translated.push(`![${part.text}](${part.url})`);
    else if (description && part.text) descriptions.push([description, part.text]);
  }
  const paragraphs = from.filter(({ type }) => type === 'paragraph');
  const pairs = paragraphs.map(({ text }, at): [string, string] => [
    text,
    translated.slice(at, at === paragraphs.length - 1 ? undefined : at + 1).join('\n\n') || NOTHING,
  ]);
  return [...pairs, ...descriptions];
}

/** Up to 0.2.0 an article's body was translated as one text. That row stays, and its paragraphs are added. */
export async function splitTranslatedBodies(db: Kysely<unknown>): Promise<void> {
  // The translation of today's body goes first, so that it wins over those of earlier ones.
  const { rows } = await sql<{ language: string; recordId: string; original: string; text: string }>`
    select language, "recordId", original, text from translations join articles on articles.id = "recordId"
    where kind = 'news' and original not in (title, summary, "imageAlt")
    order by case when original = body then 0 else 1 end`.execute(db);
  for (const { language, recordId, ...body } of rows) {
    for (const [original, text] of pairParagraphs(body.original, body.text)) {
      await sql`
        insert into translations (kind, language, "recordId", hash, original, text)
        values ('news', ${language}, ${recordId}, ${hashOfOriginal(original)}, ${original}, ${text})
        on conflict do nothing`.execute(db);
    }
  }
}
