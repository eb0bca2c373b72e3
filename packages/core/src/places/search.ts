import { centreOf, type Point } from '../geo';
import { addressAt, addressesByCode, firstAtLeast, type Address, type Gazetteer } from './gazetteer';
import { findCandidates, matchCost, matchWord, type TypedWord } from './match-words';
import { parseQuery, type Query, type Reading } from './query';
import type { Entry, SearchIndex } from './search-index';

export interface Place extends Point {
  kind: 'address' | 'building' | 'road' | 'station';
  name: string;
  /** A building's block and road. */
  street?: string;
  postalCode?: string;
  exit?: string;
  /** The block that was asked for, where only its road was found. */
  unknownBlock?: string;
}

interface Match {
  cost: number;
  /** Made only for the few that are shown. */
  place: () => Place;
}

/** On the scale of the costs in match-words.ts. */
const COST = { building: 0.1, doubtfulBlock: 0.8, likelyBlock: 0.7, unknownBlock: 1.4, otherBlock: 1.6 };
/** Matches that cost this much more than the best are noise. */
const COST_SPREAD = 1.45;
const LAST_POSTAL_SECTOR = 82;
/** The third digit of a flat's postal code stands for its block's letter. Higher digits are other buildings'. */
const LAST_FLAT_DIGIT = 4;

const streetOf = ({ block, road }: Address) => (block ? `${block} ${road}` : road);

function addressPlace(address: Address): Place {
  const { building, postalCode, lat, lon } = address;
  const named = building
    ? { kind: 'building' as const, name: building, street: streetOf(address) }
    : { kind: 'address' as const, name: streetOf(address) };
  return { ...named, postalCode: postalCode || undefined, lat, lon };
}

const siteAddress = (gazetteer: Gazetteer, site: number) =>
  addressAt(gazetteer, gazetteer.sites.rows[site] ?? 0, site);

function roadPlace(gazetteer: Gazetteer, row: number, unknownBlock?: string): Place {
  const { road, lat, lon } = addressAt(gazetteer, row);
  return { kind: 'road', name: road, unknownBlock, lat, lon };
}

function entryPlace(gazetteer: Gazetteer, { kind, at }: Entry, query: Query): Place {
  if (kind === 'road') return roadPlace(gazetteer, gazetteer.roadMiddles[at] ?? 0);
  if (kind === 'building') return addressPlace(siteAddress(gazetteer, at));

  const name = gazetteer.exits[at]?.station ?? '';
  const exits = gazetteer.exits.filter(({ station }) => station === name);
  const asked = exits.find(({ exit }) => exit === query.exit);
  return { kind, name, exit: asked?.exit, ...centreOf(asked ? [asked] : exits) };
}

/** By road, the chief site with this block. */
function findBlock({ names, sites, addresses }: Gazetteer, block: string): Map<number, number> {
  const found = new Map<number, number>();
  const name = names.indexOf(block);
  if (name < 0) return found;
  for (let site = sites.blocks.indexOf(name); site >= 0; site = sites.blocks.indexOf(name, site + 1)) {
    const road = addresses.roads[sites.rows[site] ?? 0] ?? 0;
    if (!found.has(road)) found.set(road, site);
  }
  return found;
}

/** By road, the row where this block is likely to be: a block of flats ends its postal code with its number. */
function guessBlock({ addresses: { codes, roads } }: Gazetteer, block: string): Map<number, number> {
  const found = new Map<number, number>();
  const number = parseInt(block, 10);
  for (let sector = 1; number < 1000 && sector <= LAST_POSTAL_SECTOR; sector++) {
    for (let digit = LAST_FLAT_DIGIT; digit >= 0; digit--) {
      const code = sector * 10_000 + digit * 1000 + number;
      const row = firstAtLeast(codes, code);
      if (codes[row] === code) found.set(roads[row] ?? 0, row);
    }
  }
  return found;
}

/** Says what an entry whose words fit is, given the block that was typed with them. */
function blockMatcher(gazetteer: Gazetteer, block: string, isDoubtful = false) {
  const known = findBlock(gazetteer, block);
  const likely = guessBlock(gazetteer, block);
  const doubt = isDoubtful ? COST.doubtfulBlock : 0;

  return ({ kind, at }: Entry, nameCost: number): Match | undefined => {
    if (kind === 'station') return undefined;
    if (kind === 'building') {
      const address = siteAddress(gazetteer, at);
      if (isDoubtful && address.block !== block) return undefined;
      const cost = doubt + COST.building + (address.block === block ? 0 : COST.otherBlock);
      return { cost, place: () => addressPlace(address) };
    }
    const site = known.get(at);
    if (site !== undefined) return { cost: doubt, place: () => addressPlace(siteAddress(gazetteer, site)) };
    // "Tampines Street 99" is a road that we lack, and not block 99 of every other street.
    if (isDoubtful && nameCost > 0) return undefined;
    const row = likely.get(at);
    return {
      cost: doubt + (row === undefined ? COST.unknownBlock : COST.likelyBlock),
      place: () => roadPlace(gazetteer, row ?? gazetteer.roadMiddles[at] ?? 0, block),
    };
  };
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
    : (entry: Entry) => ({
        cost: entry.kind === 'building' ? COST.building : 0,
        place: () => entryPlace(gazetteer, entry, query),
      });
  const matches: Match[] = [];
  for (const entry of findCandidates(index, typed)) {
    const cost = matchCost(index, entry, typed);
    const match = cost < Infinity && matchEntry(entry, cost);
    if (match) matches.push({ cost: reading.cost + cost + match.cost, place: match.place });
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
  for (const match of [...byCode, ...matchNames(index, query)]) {
    const place = match.place();
    const key = `${place.name} ${place.postalCode}`;
    if (!places.has(key)) places.set(key, place);
    if (places.size === most) break;
  }
  return [...places.values()];
}
