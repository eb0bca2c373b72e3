const wordLists = (lists: Record<string, string>) =>
  new Map(Object.entries(lists).map(([short, full]) => [short, full.split(' ')]));

/** As on street signs, on envelopes and in speech. */
const SHORT_FORMS = wordLists({
  av: 'avenue', ave: 'avenue', bldg: 'building', blvd: 'boulevard', bt: 'bukit', cc: 'community', center: 'centre',
  cl: 'close', cres: 'crescent', ct: 'court', ctr: 'centre', ctrl: 'central', cwealth: 'commonwealth', dr: 'drive',
  est: 'estate', gdn: 'garden', gdns: 'gardens', gr: 'grove', hosp: 'hospital', hts: 'heights', hwy: 'highway',
  ind: 'industrial', intl: 'international', jln: 'jalan', kampung: 'kampong', kg: 'kampong', ln: 'lane',
  lor: 'lorong', mkt: 'market', mt: 'mount', nth: 'north', pk: 'park', pl: 'place', poly: 'polytechnic', pri: 'primary', rd: 'road',
  sch: 'school', sec: 'secondary', sq: 'square', sth: 'south', stn: 'station', ter: 'terrace', tg: 'tanjong',
  tanjung: 'tanjong', upp: 'upper', wk: 'walk',
}); // prettier-ignore

/** Initials that are unambiguous in Singapore. Any other initials are only guessed at. */
const INITIALS = wordLists({
  amk: 'ang mo kio',
  cck: 'choa chu kang',
  cgh: 'changi general hospital',
  jc: 'junior college',
  kkh: 'kk hospital',
  ktph: 'khoo teck puat hospital',
  mbs: 'marina bay sands',
  npc: 'neighbourhood police centre',
  npp: 'neighbourhood police post',
  ntu: 'nanyang technological university',
  nuh: 'national university hospital',
  nus: 'national university of singapore',
  rws: 'resorts world sentosa',
  sgh: 'singapore general hospital',
  tpy: 'toa payoh',
  ttsh: 'tan tock seng hospital',
  yck: 'yio chu kang',
});

export const isNumber = (word: string) => /^\d/.test(word);

/** Lower case, without accents or apostrophes. "Ave3" is two words, and "123A" is one. */
export function splitWords(text: string): string[] {
  const plain = /[^ -~]/.test(text) ? text.normalize('NFKD').replace(/[\u0300-\u036f]/g, '') : text;
  return (
    plain
      .toLowerCase()
      .replace(/['‘’`]/g, '')
      .match(/\d+(?:(?:st|nd|rd|th|[a-z])(?![a-z]))?|[a-z]+/g) ?? []
  );
}

export function spellOutInitials(words: string[]): string[] {
  return words.flatMap((word) => INITIALS.get(word) ?? word);
}

/** What a typed word may be short for. */
export function fullForms(word: string): string[] {
  return word === 'st' ? ['street', 'saint'] : (SHORT_FORMS.get(word) ?? []);
}

/** The words of a place's name, written in full. */
export function nameWords(name: string): string[] {
  const words = spellOutInitials(splitWords(name));
  return words.map((word, at) => {
    if (word !== 'st') return SHORT_FORMS.get(word)?.[0] ?? word;
    const next = words[at + 1];
    return next && !isNumber(next) ? 'saint' : 'street';
  });
}

const JOINING_WORDS = new Set(['the', 'of', 'and', 'at', 'for']);

export const initialsOf = (words: string[]) =>
  words.map((word) => (JOINING_WORDS.has(word) ? '' : word.charAt(0))).join('');

const ROAD_KINDS = new Set(
  'avenue street road drive lorong jalan central crescent ring link lane walk close way place rise view north south east west'.split(
    ' ',
  ),
);

/** What the roads of one estate have in common: "ang mo kio", of Ang Mo Kio Avenue 3. */
export const estateOf = (road: string) =>
  nameWords(road)
    .filter((word) => !isNumber(word) && !ROAD_KINDS.has(word))
    .join(' ');

/** Whether one letter added, dropped, changed or swapped with the next turns one word into the other. */
export function isOneTypoApart(a: string, b: string): boolean {
  if (a.length < b.length) return isOneTypoApart(b, a);
  if (a.length - b.length > 1 || a === b) return false;
  let at = 0;
  while (a[at] === b[at]) at++;
  if (a.length > b.length) return a.slice(at + 1) === b.slice(at);
  const swapped = a[at] === b[at + 1] && a[at + 1] === b[at];
  const rest = at + (swapped ? 2 : 1);
  return a.slice(rest) === b.slice(rest);
}
