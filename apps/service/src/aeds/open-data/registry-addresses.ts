import { isInSingapore } from '@cpr/core/geo';
import type { Address } from '@cpr/core/places/gazetteer';
import { parsePostalCode } from '@cpr/core/places/postal-code';
import { readFeatures } from '../../platform/tables/geojson';

/** The registry's rows that have an address, of which a download of another set has none. */
export function parseRegistryAddresses(file: Uint8Array): Address[] {
  return readFeatures(file).flatMap(({ properties, point }) => {
    const { ROAD_NAME: road, HOUSE_NUMBER: block, BUILDING_NAME: building } = properties;
    const postalCode = parsePostalCode(properties.POSTAL_CODE ?? '');
    if (!road || !postalCode || !point || !isInSingapore(point)) return [];
    return { postalCode, road, block, building, ...point };
  });
}
