import type { Phrase, Phrasebook } from './translations';

/** The share of their runs of three letters that two wordings of one line have in common, at the least. */
const ALIKE = 0.45;

function trigramsOf(text: string): Set<string> {
  const padded = ` ${text.toLowerCase()} `;
  return new Set(Array.from({ length: padded.length - 2 }, (_, at) => padded.slice(at, at + 3)));
}

function likeness(one: Set<string>, other: Set<string>): number {
  let shared = 0;
  for (const trigram of one) if (other.has(trigram)) shared++;
  return (2 * shared) / (one.size + other.size);
}

/** Gives each untranslated line the translation of the line, now gone, that is most like it. The first book leads. */
export function withEarlierWords(phrases: Phrase[], ...books: (Phrasebook | undefined)[]): Phrase[] {
  const current = new Set(phrases.map(({ original }) => original));
  const orphans = books
    .flatMap((book) => [...(book ?? [])])
    .filter(([original, text]) => text && !current.has(original))
    .map(([original, text]) => ({ earlier: { original, text }, trigrams: trigramsOf(original) }));
  return phrases.map((phrase) => {
    if (phrase.text || phrase.shipped) return phrase;
    const own = trigramsOf(phrase.original);
    let best: { score: number; earlier?: Phrase['earlier'] } = { score: ALIKE };
    for (const { earlier, trigrams } of orphans) {
      const score = likeness(own, trigrams);
      if (score > best.score) best = { score, earlier };
    }
    return { ...phrase, earlier: best.earlier };
  });
}
