import type { Point } from '@cpr/core/geo';
import { toPoint, type XY } from '@cpr/core/streets/plane';
import { featuresOf, isInTile, nameOf, textOf, unzipTiles, type MapFeature, type Tile } from './tiles';

export interface MapNames {
  /** In capitals, as in "105B". */
  houseNumbers: (Point & { number: string })[];
  /** `kind` and `subkind` are the tiles' `class` and `subclass`, as in "hospital" and "clinic", or are empty. */
  places: (Point & { name: string; kind: string; subkind: string })[];
}

/** Many blocks of flats are mapped as a place whose name is their number. */
const BLOCK_NAME = /^(?:(?:blk|block)\.? ?)?(\d{1,4}[a-z]?)$/i;

const pointsOf = ({ parts, tile }: MapFeature) => parts.flat().filter((point) => isInTile(point, tile));
const blockOf = (place: MapFeature) => (place.tags.class ? undefined : BLOCK_NAME.exec(nameOf(place))?.[1]);

export function houseNumbersOf(tiles: Tile[]): { number: string; at: XY }[] {
  const numbered = (feature: MapFeature, text = '') =>
    text ? pointsOf(feature).map((at) => ({ number: text.toUpperCase(), at })) : [];
  return [
    ...[...featuresOf(tiles, 'housenumber')].flatMap((house) => {
      const text = textOf(house.tags.housenumber);
      return numbered(house, BLOCK_NAME.exec(text)?.[1] ?? text);
    }),
    ...[...featuresOf(tiles, 'poi')].flatMap((place) => numbered(place, blockOf(place))),
  ];
}

/** What the street map adds to search. */
export function parseMapNames(zip: Uint8Array): MapNames {
  const tiles = unzipTiles(zip);
  return {
    houseNumbers: houseNumbersOf(tiles).map(({ number, at }) => ({ number, ...toPoint(at) })),
    places: [...featuresOf(tiles, 'poi')]
      .filter((place) => nameOf(place) && !blockOf(place))
      .flatMap((place) =>
        pointsOf(place).map((at) => ({
          name: nameOf(place),
          kind: textOf(place.tags.class),
          subkind: textOf(place.tags.subclass),
          ...toPoint(at),
        })),
      ),
  };
}
