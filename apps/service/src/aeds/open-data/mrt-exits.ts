import { isInSingapore } from '@cpr/core/geo';
import type { StationExit } from '@cpr/core/places/gazetteer';
import { readFeatures } from '../../platform/tables/geojson';
import { titleCase } from './names';

/** A few stations are listed by their code alone, such as "CC9". */
const STATION_CODE = /^[A-Z]{2}\d+$/;

export function parseMrtExits(file: Uint8Array): StationExit[] {
  return readFeatures(file).flatMap(({ properties: { STATION_NA: name, EXIT_CODE: exit }, point }) => {
    if (!name || !exit || !point || !isInSingapore(point)) return [];
    return {
      station: STATION_CODE.test(name) ? `${name} MRT Station` : titleCase(name),
      exit: exit.replace(/^exit /i, ''),
      ...point,
    };
  });
}
