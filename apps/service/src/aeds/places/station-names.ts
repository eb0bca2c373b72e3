import { metresBetween } from '@cpr/core/geo';
import type { StationExit } from '@cpr/core/places/gazetteer';
import type { MapNames } from '../streets/map-names';

const LISTED_BY_CODE = /^([A-Z]{2}\d+) MRT Station$/;
/** Stations that the Land Transport Authority's file lists by code alone. Some maps are too old to have Hume. */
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
