import { splitPlacement } from '../aeds/hours';
import { fullForms, spellOutInitials } from '../places/words';

const SHORT_FORMS = new Map(
  Object.entries({
    blk: 'block',
    fcc: 'fire command centre',
    ish: 'indoor sports hall',
    lvl: 'level',
    mph: 'multi purpose hall',
    rm: 'room',
  }),
);

/** Without case, punctuation, short forms or the note on school hours. */
export function placementWords(placement = ''): string[] {
  const text = splitPlacement(placement)
    .spot.normalize('NFKC')
    .toLowerCase()
    .replace(/['’]/g, '')
    .replace(/&/g, ' and ')
    .replace(/^l(?=\d)/, 'level ');
  return spellOutInitials(text.match(/\p{N}+|[\p{L}\p{M}]+/gu) ?? []).flatMap(
    (word) => SHORT_FORMS.get(word)?.split(' ') ?? fullForms(word)[0] ?? word,
  );
}

/** "Car park" is "carpark", but "1 1" is not "11". */
export const normalisedWords = (text?: string) =>
  placementWords(text)
    .map((word) => (/^\d/.test(word) ? `${Number(word)}.` : word))
    .join('');
