import type { Entry, SearchIndex } from './search-index';
import { fullForms, isNumber, isOneTypoApart } from './words';

/** What each departure from a name costs. The cheapest match is offered first. */
const COST = {
  wordBegun: 0.4,
  wordCutShort: 1,
  typo: 1.5,
  typoInWordBegun: 2.2,
  outOfOrder: 0.3,
  firstWordLeftOut: 0.4,
  wordLeftOut: 0.3,
  roadOfBuilding: 0.5,
  endOfRoadOnly: 1.5,
  filler: 0.6,
  strayWord: 2.5,
};

/** One letter's difference makes another word of one so short: "Hume" is not "Home". */
const LONGEST_SHORT_WORD = 4;

/** Typed around a place's name without being part of it. */
export const FILLERS = new Set('singapore spore sg the of and at near opp opposite hdb blk block'.split(' '));
/** Left off when people name a station. */
export const STATION_WORDS = new Set(['mrt', 'lrt', 'station']);

export interface TypedWord {
  text: string;
  /** The cost of taking it for each word of the vocabulary that it may be. */
  costs: Map<number, number>;
}

export function matchWord({ vocabulary, wordIds }: SearchIndex, text: string, isOpen: boolean): TypedWord {
  const costs = new Map<number, number>();
  const exact = [text, ...fullForms(text)].flatMap((form) => wordIds.get(form) ?? []);
  // A wrong digit is another place, never a typo.
  const mayBeTypo = !isNumber(text) && text.length >= (exact.length > 0 ? 3 : 2);
  const mayBeBegun = isOpen || (!isNumber(text) && text.length >= 3);
  const mayBeBoth = isOpen && mayBeTypo && text.length >= 5;

  vocabulary.forEach((word, id) => {
    // A single typo spares one of the first two letters, which rules out most words cheaply.
    if (word[0] !== text[0] && word[1] !== text[1] && word[0] !== text[1] && word[1] !== text[0]) return;
    if (mayBeBegun && word.startsWith(text)) costs.set(id, isOpen ? COST.wordBegun : COST.wordCutShort);
    else if (mayBeTypo && !isNumber(word) && isOneTypoApart(word, text)) costs.set(id, COST.typo);
    else if (mayBeBoth && isOneTypoApart(word.slice(0, text.length), text))
      costs.set(id, COST.typoInWordBegun);
  });
  for (const id of exact) costs.set(id, 0);
  return { text, costs };
}

/** The entries with at least one of the words in their name, leaving out those that lack too many. */
export function findCandidates({ entries, entriesWith }: SearchIndex, typed: TypedWord[]): Entry[] {
  const hits = new Uint8Array(entries.length);
  for (const { costs } of typed) {
    for (const word of costs.keys()) {
      for (const entry of entriesWith[word] ?? []) hits[entry] = (hits[entry] ?? 0) + 1;
    }
  }
  const needed = Math.max(1, typed.filter(({ text }) => !FILLERS.has(text)).length);
  return entries.filter(
    (entry, at) =>
      hits[at] && (hits[at] ?? 0) >= Math.min(entry.words.length - 2, needed - entry.roadWords.length),
  );
}

export interface NameMatch {
  cost: number;
  /** A word was passed over, or a short one was taken for another, so some other place may well be meant. */
  isLoose: boolean;
}

const isShortTypo = (text: string, cost: number) => cost >= COST.typo && text.length <= LONGEST_SHORT_WORD;

/** Undefined where the words are not this entry's. */
export function matchName(
  { vocabulary }: SearchIndex,
  entry: Entry,
  typed: TypedWord[],
): NameMatch | undefined {
  const { words, roadWords, kind } = entry;
  let used = 0;
  let matched = 0;
  let strays = 0;
  let namesRoad = false;
  let previous = -1;
  let total = 0;
  let isLoose = false;

  for (const { text, costs } of typed) {
    let best = -1;
    let bestCost = Infinity;
    for (let at = 0; at < words.length; at++) {
      const cost = used & (1 << at) ? undefined : costs.get(words[at] ?? -1);
      if (cost !== undefined && cost < bestCost) {
        best = at;
        bestCost = cost;
      }
    }
    if (best >= 0) {
      total += bestCost + (best < previous ? COST.outOfOrder : 0);
      used |= 1 << best;
      previous = best;
      matched++;
      isLoose ||= isShortTypo(text, bestCost) && isShortTypo(vocabulary[words[best] ?? -1] ?? '', bestCost);
      continue;
    }
    const roadCost = roadWords.reduce(
      (least, word) => Math.min(least, costs.get(word) ?? Infinity),
      Infinity,
    );
    namesRoad ||= roadCost < Infinity;
    isLoose ||= roadCost < Infinity && isShortTypo(text, roadCost);
    if (roadCost < Infinity) total += roadCost + COST.roadOfBuilding;
    else if (FILLERS.has(text) || (kind === 'station' && STATION_WORDS.has(text))) total += COST.filler;
    // A road's number that does not fit names another road.
    else if (isNumber(text)) return undefined;
    else strays++;
  }
  if (matched <= strays) return undefined;
  // "Orchard Road" does not mean Orchard Scotts, in Anthony Road.
  if (namesRoad && !typed.some(({ costs }) => costs.has(roadWords[0] ?? -1))) total += COST.endOfRoadOnly;

  for (let at = 0; at < words.length; at++) {
    const word = vocabulary[words[at] ?? -1] ?? '';
    if (used & (1 << at) || word === 'the' || (kind === 'station' && STATION_WORDS.has(word))) continue;
    // Other words are forgiven only around a whole name, or every unknown plaza would find the known ones.
    if (strays > 0) return undefined;
    // In "Singapore General Hospital" the first word is no filler, and Changi's is another hospital.
    isLoose ||= at === 0 && typed[0]?.text === 'singapore';
    total += COST.wordLeftOut + (at === 0 ? COST.firstWordLeftOut : 0);
  }
  return { cost: total + strays * COST.strayWord, isLoose: isLoose || strays > 0 };
}
