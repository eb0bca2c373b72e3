import { join } from 'node:path';
import { FIRST_DATA_SOURCE_IDS, type DataSourceId } from '@cpr/core/places/data-sources';
import { strToU8, zipSync } from 'fflate';
import { MADE_UP_TOWN, zipOf } from '../../streets/testing/made-up-tiles';
import { FILE_NAMES } from '../folder';
import { replaceFile } from '../../../platform/replace-file';

export const pointFeature = (lat: number, lon: number, properties: object) => ({
  type: 'Feature',
  geometry: { type: 'Point', coordinates: [lon, lat] },
  properties,
});

export const collection = (...features: object[]) =>
  strToU8(JSON.stringify({ type: 'FeatureCollection', features }));

/** The properties in data.gov.sg's other form. */
export function asTable(properties: object) {
  const rows = Object.entries(properties).map(
    ([name, value]) => `<tr bgcolor="#E3E3F3"> <th>${name}</th> <td>${String(value)}</td> </tr>`,
  );
  return {
    Name: 'kml_1',
    Description: `<center><table><tr><th colspan='2'><em>Attributes</em></th></tr>${rows.join('')}</table></center>`,
  };
}

export function postalCodesZip(rows: [code: string, road: string, lat: number, lon: number][]): Uint8Array {
  const lines = rows.map(([code, road, lat, lon]) => `SG\t${code}\t${road}\t\t\t\t\t\t\t${lat}\t${lon}\t\n`);
  return zipSync({ 'readme.txt': strToU8('Made up for tests'), 'SG.txt': strToU8(lines.join('')) });
}

function area(name: string, region: string, west: number, east: number) {
  const ring = [[west, 1.3], [east, 1.3], [east, 1.4], [west, 1.4], [west, 1.3]]; // prettier-ignore
  return {
    type: 'Feature',
    geometry: { type: 'Polygon', coordinates: [ring] },
    properties: { PLN_AREA_N: name, REGION_N: region },
  };
}

const aed = (
  lat: number,
  lon: number,
  POSTAL_CODE: string,
  HOUSE_NUMBER: string,
  ROAD_NAME: string,
  BUILDING_NAME?: string,
) =>
  pointFeature(lat, lon, {
    AED_ID: `${POSTAL_CODE.padStart(6, '0')}-001`,
    OPERATING_HOURS: 'Mon - Sun 00:00-23:59;',
    AED_LOCATION_DESCRIPTION: 'Level 1 Lift Lobby',
    POSTAL_CODE,
    HOUSE_NUMBER,
    ROAD_NAME,
    BUILDING_NAME,
  });

/** A few invented places, in the publishers' formats. */
export const madeUpSets: Record<DataSourceId, Uint8Array> = {
  aeds: collection(
    aed(1.35, 103.85, '569001', '53', 'Example Avenue 3', 'Sample Plaza'),
    aed(1.32, 103.78, '98001', '7', 'Jalan Contoh'),
  ),
  'mrt-exits': collection(
    pointFeature(1.36, 103.84, { STATION_NA: 'TEST HILL MRT STATION', EXIT_CODE: 'Exit A' }),
    pointFeature(1.361, 103.841, { STATION_NA: 'TEST HILL MRT STATION', EXIT_CODE: 'B' }),
  ),
  'planning-areas': collection(
    area('WEST TEST', 'WEST REGION', 103.7, 103.8),
    area('EAST TEST', 'NORTH-EAST REGION', 103.8, 103.9),
  ),
  'community-clubs': collection(
    pointFeature(
      1.35,
      103.86,
      asTable({
        NAME: 'Sample CC (Pending U/C)',
        ADDRESSBLOCKHOUSENUMBER: '5',
        ADDRESSSTREETNAME: 'Example Avenue 3',
        ADDRESSFLOORNUMBER: '1',
        ADDRESSUNITNUMBER: '2',
        ADDRESSPOSTALCODE: '569002',
      }),
    ),
  ),
  'postal-codes': postalCodesZip([
    ['098001', 'Jalan Contoh', 1.32, 103.78],
    ['560123', 'Example Avenue 3', 1.352, 103.87],
    ['569001', 'Example Avenue 3', 1.35, 103.85],
    ['569002', 'Example Avenue 3', 1.35, 103.86],
  ]),
  'public-holidays': strToU8('date,day,holiday\n2030-01-01,Tuesday,Made-up Day\n'),
  'map-tiles': zipOf(MADE_UP_TOWN),
};

/** The five that most tests need. `writeMadeUpMap` adds the street map. */
export async function writeMadeUpSets(folder: string): Promise<void> {
  await Promise.all(
    FIRST_DATA_SOURCE_IDS.map((id) => replaceFile(join(folder, FILE_NAMES[id]), madeUpSets[id])),
  );
}
