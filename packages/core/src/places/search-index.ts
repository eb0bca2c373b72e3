import type { Steps } from '../steps';
import { NO_NAME, type Gazetteer } from './gazetteer';
import { initialsOf, nameWords } from './words';

/** A name that can be searched for. */
export interface Entry {
  kind: 'station' | 'road' | 'building';
  /** The index of its first exit, its road or its site in the gazetteer. */
  at: number;
  /** Indexes into the vocabulary. */
  words: number[];
  /** The words of a building's road, which may be typed along with its name. */
  roadWords: number[];
}

export interface SearchIndex {
  gazetteer: Gazetteer;
  entries: Entry[];
  vocabulary: string[];
  wordIds: Map<string, number>;
  /** For each word, the entries that have it in their name. */
  entriesWith: number[][];
  /** The buildings whose names have those initials. */
  byInitials: Map<string, Entry[]>;
}

const ENTRIES_PER_STEP = 100;
const FEWEST_INITIALS = 3;

export function* buildSearchIndex(gazetteer: Gazetteer): Steps<SearchIndex> {
  const { names, addresses, roadMiddles, sites, exits } = gazetteer;
  const index: SearchIndex = {
    gazetteer,
    entries: [],
    vocabulary: [],
    wordIds: new Map(),
    entriesWith: [],
    byInitials: new Map(),
  };
  const { entries, vocabulary, wordIds, entriesWith, byInitials } = index;

  /** Returns true when it is time to yield. */
  function add(kind: Entry['kind'], at: number, name: string, roadWords: number[] = []): boolean {
    const spelt = nameWords(name);
    const words = spelt.map((word) => {
      const id = wordIds.get(word) ?? vocabulary.push(word) - 1;
      wordIds.set(word, id);
      (entriesWith[id] ??= []).push(entries.length);
      return id;
    });
    const entry = { kind, at, words, roadWords };
    const initials = kind === 'building' ? initialsOf(spelt) : '';
    if (initials.length >= FEWEST_INITIALS)
      byInitials.set(initials, [...(byInitials.get(initials) ?? []), entry]);
    return entries.push(entry) % ENTRIES_PER_STEP === 0;
  }

  // Roads go first, so that a road's entry has the road's own number.
  for (let road = 0; road < roadMiddles.length; road++) {
    if (add('road', road, names[road] ?? '')) yield;
  }

  const stations = new Set<string>();
  for (const [at, { station }] of exits.entries()) {
    if (stations.has(station.toLowerCase())) continue;
    stations.add(station.toLowerCase());
    if (add('station', at, station)) yield;
  }

  const buildings = new Set<string>();
  for (let site = 0; site < sites.rows.length; site++) {
    const name = names[sites.buildings[site] ?? NO_NAME];
    if (!name || stations.has(name.toLowerCase())) continue;
    const road = addresses.roads[sites.rows[site] ?? 0] ?? 0;
    const key = `${road} ${name.toLowerCase()}`;
    if (buildings.has(key)) continue;
    buildings.add(key);
    if (add('building', site, name, entries[road]?.words)) yield;
  }
  return index;
}
