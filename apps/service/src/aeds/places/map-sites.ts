import { metresBetween, type Point } from '@cpr/core/geo';
import type { Address } from '@cpr/core/places/gazetteer';
import { nameWords } from '@cpr/core/places/words';
import { isWithinBorder } from '@cpr/core/streets/border';
import { boxOf, toXY } from '@cpr/core/streets/plane';
import { groupBy, minBy, sortBy, uniqBy } from 'es-toolkit';
import { indexBy } from '../streets/geometry';
import type { MapNames } from '../streets/map-names';

/** A long block's number and its postal code may be drawn at its two ends. */
const BLOCK_METRES = 70;
/** A house is on a road if every address this near is. */
const HOUSE_METRES = 25;
/** A place is said to be on the road of the nearest address, up to this far away. */
const ROAD_METRES = 300;
const SAME_PLACE_METRES = 500;

/** Places that people name to say where they are. Most named buildings, such as condominiums, have no kind. */
const LANDMARK_KINDS = new Set([
  '', 'attraction', 'bus_station', 'cemetery', 'college', 'community_centre', 'dormitory', 'ferry_terminal', 'food_court',
  'golf_course', 'hospital', 'hotel', 'library', 'mall', 'marketplace', 'museum', 'park', 'place_of_worship', 'school',
  'sports_centre', 'stadium', 'theatre', 'university', 'arts_centre', 'zoo',
]); // prettier-ignore
/** What was being built when the map was drawn stands there now. What was only planned may not. */
const BEING_BUILT = /\s*\(u\/c\)/i;
const NOT_THERE = /\b(planning|planned|proposed|former|demolished|closed)\b/i;

function searchNear(addresses: Address[]) {
  const addressesIn = indexBy(addresses, (address) => [toXY(address)]);
  /** The nearest first. */
  return (point: Point, metres: number) =>
    sortBy(addressesIn(boxOf([toXY(point)], metres)), [(address) => metresBetween(point, address)]);
}

function numberedSites({ houseNumbers }: MapNames, near: ReturnType<typeof searchNear>): Address[] {
  const blocks: { site: Address; metres: number }[] = [];
  const houses: Address[] = [];
  for (const { number: block, ...point } of houseNumbers) {
    if (!/^\d{1,4}[A-Z]?$/.test(block)) continue;
    // A block of flats ends its postal code with its number.
    const ending = String(parseInt(block, 10)).padStart(3, '0');
    const flats = near(point, BLOCK_METRES).find(({ postalCode }) => postalCode.endsWith(ending));
    if (flats) {
      blocks.push({ site: { ...flats, block }, metres: metresBetween(point, flats) });
      continue;
    }
    // Houses stand closer together than postal codes are placed, so a house gets its road and no code.
    const [first, ...others] = near(point, HOUSE_METRES);
    if (first && others.every(({ road }) => road === first.road))
      houses.push({ ...point, block, road: first.road, postalCode: '' });
  }
  const nearestOfEachCode = Object.values(groupBy(blocks, ({ site }) => site.postalCode)).flatMap(
    (rivals) => minBy(rivals, ({ metres }) => metres)?.site ?? [],
  );
  return [...nearestOfEachCode, ...houses];
}

function namedSites({ places }: MapNames, near: ReturnType<typeof searchNear>, known: Address[]): Address[] {
  const keyOf = (name = '') => nameWords(name).join('');
  const taken: Partial<Record<string, Point[]>> = groupBy(known, ({ building }) => `:${keyOf(building)}`);
  return places.flatMap(({ name, kind, subkind, ...point }) => {
    const building = name.replace(BEING_BUILT, '');
    const isLandmark =
      LANDMARK_KINDS.has(subkind || kind) && /[a-z]{3}/i.test(building) && !NOT_THERE.test(name);
    if (!isLandmark || !isWithinBorder(point)) return [];
    const namesakes = (taken[`:${keyOf(building)}`] ??= []);
    if (namesakes.some((other) => metresBetween(point, other) < SAME_PLACE_METRES)) return [];
    namesakes.push(point);
    return { ...point, building, road: near(point, ROAD_METRES)[0]?.road ?? '', postalCode: '' };
  });
}

/** The blocks, houses and landmarks that the street map has, and that `known` lacks. */
export function sitesOfMap(map: MapNames, addresses: Address[], known: Address[]): Address[] {
  if (addresses.length === 0) return [];
  const near = searchNear(addresses);
  const blockKey = ({ block, road }: Address) => `${block} ${road}`.toLowerCase();
  const numbered = known.filter(({ block, postalCode }) => block && postalCode);
  const [knownBlocks, knownCodes] = [
    new Set(numbered.map(blockKey)),
    new Set(numbered.map(({ postalCode }) => postalCode)),
  ];
  return [
    ...uniqBy(numberedSites(map, near), blockKey).filter(
      (site) => !knownBlocks.has(blockKey(site)) && !knownCodes.has(site.postalCode),
    ),
    ...namedSites(map, near, known),
  ];
}
