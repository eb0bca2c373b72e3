import type { Phrase, Phrasebook } from './translations';

/** The least trigram similarity (Dice coefficient) at which two texts count as versions of one line. */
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

/** Offers each untranslated line the translation of the most similar line that the record no longer has. */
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
