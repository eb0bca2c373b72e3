import { metresBetween } from '../geo';
import { addressAt, firstAtLeast, siteAddress, type Gazetteer } from './gazetteer';
import { estateOf } from './words';

const LAST_POSTAL_SECTOR = 82;
/** The third digit of a flat's postal code mostly stands for its block's letter. Higher digits are other buildings'. */
const FLAT_DIGITS = [0, 1, 2, 3, 4];
const WIDEST_ESTATE_METRES = 4000;

/** For each road that has this block number, its main site. */
export function findBlock({ names, sites, addresses }: Gazetteer, block: string): Map<number, number> {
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
export function guessBlock({ addresses: { codes, roads } }: Gazetteer, block: string): Map<number, number> {
  const found = new Map<number, number>();
  const number = parseInt(block, 10);
  // 105B is likely to be 102105, and 105 to be 100105.
  const ownDigit = ' ABCDEFGHI'.indexOf(block.replace(/^\d+/, ''));
  for (const digit of ownDigit < 0 ? FLAT_DIGITS : [ownDigit, ...FLAT_DIGITS]) {
    for (let sector = 1; number < 1000 && sector <= LAST_POSTAL_SECTOR; sector++) {
      const code = sector * 10_000 + digit * 1000 + number;
      const row = firstAtLeast(codes, code);
      const road = roads[row] ?? 0;
      if (codes[row] === code && !found.has(road)) found.set(road, row);
    }
  }
  return found;
}

/** Finds the block on another road of the estate. Blocks are numbered by estate, and people mix up its roads. */
export function blockInEstate(gazetteer: Gazetteer, sites: Iterable<number>, road: number) {
  const middle = addressAt(gazetteer, gazetteer.roadMiddles[road] ?? 0);
  return Array.from(sites, (site) => siteAddress(gazetteer, site)).find(
    (address) =>
      Number(address.postalCode.slice(3)) === parseInt(address.block ?? '', 10) &&
      metresBetween(middle, address) < WIDEST_ESTATE_METRES &&
      estateOf(address.road) === estateOf(middle.road),
  );
}
