import { metresBetween } from '@cpr/core/geo';
import type { StationExit } from '@cpr/core/places/gazetteer';
import type { MapNames } from '../streets/map-names';

const LISTED_BY_CODE = /^([A-Z]{2}\d+) MRT Station$/;
/** Those that the Land Transport Authority's file is known to list so. Hume is newer than some maps. */
const NAMES_OF_CODES: Partial<Record<string, string>> = {
  CC9: 'Paya Lebar',
  DT4: 'Hume',
  DT18: 'Telok Ayer',
};
const FARTHEST_EXIT_METRES = 250;

/** Nobody searches for "DT4". A code that is not known takes the name of the map's station at that exit. */
export function withStationNames(exits: StationExit[], places: MapNames['places'] = []): StationExit[] {
  const stations = places.filter(({ kind }) => kind === 'station' || kind === 'railway');
  return exits.map((exit) => {
    const code = LISTED_BY_CODE.exec(exit.station)?.[1];
    const name =
      code &&
      (NAMES_OF_CODES[code] ??
        stations.find((station) => metresBetween(exit, station) < FARTHEST_EXIT_METRES)?.name);
    return name ? { ...exit, station: `${name} MRT Station` } : exit;
  });
}
