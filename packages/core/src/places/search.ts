import { streetOf } from '../aeds/describe';
import { centreOf, type Point } from '../geo';
import { blockInEstate, findBlock, guessBlock } from './blocks';
import { addressAt, addressesByCode, siteAddress, type Address, type Gazetteer } from './gazetteer';
import { findCandidates, matchName, matchWord, type TypedWord } from './match-words';
import { parseQuery, type Query, type Reading } from './query';
import type { Entry, SearchIndex } from './search-index';

export interface Place extends Point {
  kind: 'address' | 'building' | 'road' | 'station';
  name: string;
  /** A building's block and road. */
  street?: string;
  postalCode?: string;
  exit?: string;
  /** What of the typed text it does not match: the `name`, the `block`, or the block's `road`. */
  guess?: 'name' | 'block' | 'road';
  /** The block that was asked for, where only its road was found. */
  unknownBlock?: string;
}

interface Match {
  cost: number;
  /** Made only for the few that are shown. */
  place: () => Place;
}

/** On the scale of the costs in match-words.ts. */
const COST = {
  building: 0.1,
  doubtfulBlock: 0.8,
  likelyBlock: 0.7,
  initials: 1,
  otherRoad: 1.1,
  unknownBlock: 1.4,
  otherBlock: 1.6,
};
/** Matches that cost this much more than the best are noise. */
const COST_SPREAD = 1.45;

function addressPlace(address: Address): Place {
  const { building, postalCode, lat, lon } = address;
  const named = building
    ? { kind: 'building' as const, name: building, street: streetOf(address) || undefined }
    : { kind: 'address' as const, name: streetOf(address) };
  return { ...named, postalCode: postalCode || undefined, lat, lon };
}

function roadPlace(gazetteer: Gazetteer, row: number): Place {
  const { road, lat, lon } = addressAt(gazetteer, row);
  return { kind: 'road', name: road, lat, lon };
}

function entryPlace(gazetteer: Gazetteer, { kind, at }: Entry, query: Query): Place {
  if (kind === 'road') return roadPlace(gazetteer, gazetteer.roadMiddles[at] ?? 0);
  if (kind === 'building') return addressPlace(siteAddress(gazetteer, at));

  const name = gazetteer.exits[at]?.station ?? '';
  const exits = gazetteer.exits.filter(({ station }) => station === name);
  const asked = exits.find(({ exit }) => exit === query.exit);
  return { kind, name, exit: asked?.exit, ...centreOf(asked ? [asked] : exits) };
}

/** Turns an entry whose name matches into results, taking the typed block number into account. */
function blockMatcher(gazetteer: Gazetteer, block: string, isDoubtful = false) {
  const known = findBlock(gazetteer, block);
  const likely = guessBlock(gazetteer, block);
  const doubt = isDoubtful ? COST.doubtfulBlock : 0;

  return ({ kind, at }: Entry, nameCost: number): Match[] => {
    if (kind === 'station') return [];
    if (kind === 'building') {
      const isThatBlock = gazetteer.names[gazetteer.sites.blocks[at] ?? 0] === block;
      if (isDoubtful && !isThatBlock) return [];
      const cost = doubt + COST.building + (isThatBlock ? 0 : COST.otherBlock);
      return [{ cost, place: () => addressPlace(siteAddress(gazetteer, at)) }];
    }
    const site = known.get(at);
    if (site !== undefined) return [{ cost: doubt, place: () => addressPlace(siteAddress(gazetteer, site)) }];
    // "Tampines Street 99" is a road that we lack, and not block 99 of every other street.
    if (isDoubtful && nameCost > 0) return [];
    const row = likely.get(at);
    const onRoad: Match = {
      cost: doubt + (row === undefined ? COST.unknownBlock : COST.likelyBlock),
      place: () => ({
        ...roadPlace(gazetteer, row ?? gazetteer.roadMiddles[at] ?? 0),
        guess: 'block',
        unknownBlock: block,
      }),
    };
    const elsewhere =
      row === undefined && !isDoubtful && nameCost === 0 && blockInEstate(gazetteer, known.values(), at);
    if (!elsewhere) return [onRoad];
    return [{ cost: COST.otherRoad, place: () => ({ ...addressPlace(elsewhere), guess: 'road' }) }, onRoad];
  };
}

const asGuess = ({ cost, place }: Match): Match => ({ cost, place: () => ({ guess: 'name', ...place() }) });

/** Letters that are no word may be a building's initials. */
function matchInitials({ gazetteer, wordIds, byInitials }: SearchIndex, { words, block }: Reading): Match[] {
  const [letters = ''] = words;
  if (block || words.length > 1 || wordIds.has(letters)) return [];
  return (byInitials.get(letters) ?? []).map(({ at }) =>
    asGuess({ cost: COST.initials, place: () => addressPlace(siteAddress(gazetteer, at)) }),
  );
}

function matchReading(index: SearchIndex, query: Query, reading: Reading, typed: TypedWord[]): Match[] {
  const { gazetteer } = index;
  const { block, blockIsDoubtful } = reading;
  if (block && typed.length === 0) {
    const sites = [...findBlock(gazetteer, block).values()];
    return sites.map((site) => ({
      cost: reading.cost,
      place: () => addressPlace(siteAddress(gazetteer, site)),
    }));
  }

  const matchEntry = block
    ? blockMatcher(gazetteer, block, blockIsDoubtful)
    : (entry: Entry) => [
        {
          cost: entry.kind === 'building' ? COST.building : 0,
          place: () => entryPlace(gazetteer, entry, query),
        },
      ];
  const matches = matchInitials(index, reading);
  let least = Infinity;
  for (const entry of findCandidates(index, typed)) {
    const name = matchName(index, entry, typed);
    if (!name || name.cost > least + COST_SPREAD) continue;
    for (const { cost, place } of matchEntry(entry, name.cost)) {
      least = Math.min(least, name.cost + cost);
      const match = { cost: reading.cost + name.cost + cost, place };
      matches.push(name.isLoose ? asGuess(match) : match);
    }
  }
  return matches;
}

function matchNames(index: SearchIndex, query: Query): Match[] {
  const typedWords = new Map<string, TypedWord>();
  function typedWord(text: string): TypedWord {
    const word = typedWords.get(text) ?? matchWord(index, text, text === query.openWord);
    typedWords.set(text, word);
    return word;
  }
  const matches = query.readings.flatMap((reading) =>
    matchReading(index, query, reading, reading.words.map(typedWord)),
  );
  const least = matches.reduce((best, { cost }) => Math.min(best, cost), Infinity);
  return matches.filter(({ cost }) => cost <= least + COST_SPREAD).sort((a, b) => a.cost - b.cost);
}

function matchPostalCode(gazetteer: Gazetteer, digits: string, most: number): Match[] {
  // Five digits are a code that is still being typed, or one that has lost its zero.
  const withZero = digits.length === 5 ? addressesByCode(gazetteer, `0${digits}`, 1) : [];
  return [...withZero, ...addressesByCode(gazetteer, digits, most)].map((address) => ({
    cost: 0,
    place: () => addressPlace(address),
  }));
}

/** The best matches first. A postal code that exists comes before whatever else was typed with it. */
export function searchPlaces(index: SearchIndex, text: string, most = 6): Place[] {
  const query = parseQuery(text, (word) => index.wordIds.has(word));
  const byCode = query.postalDigits ? matchPostalCode(index.gazetteer, query.postalDigits, most) : [];
  const places = new Map<string, Place>();
  let hasTrueMatch = false;
  for (const match of [...byCode, ...matchNames(index, query)]) {
    const place = match.place();
    const key = `${place.name} ${place.postalCode ?? place.street}`;
    // Below a true match, one that only resembles what was typed is noise.
    const isNoise = place.guess === 'name' && hasTrueMatch;
    hasTrueMatch ||= !place.guess;
    if (!isNoise && !places.has(key)) places.set(key, place);
    if (places.size === most) break;
  }
  return [...places.values()];
}
