import { isInSingapore, type Point } from '@cpr/core/geo';
import { parsePostalCode } from '@cpr/core/places/postal-code';
import type { Venue } from '@cpr/core/staff/sessions';
import { readFeatures } from '../../platform/tables/geojson';
import { planningAreaAt, type PlanningArea } from './planning-areas';

export interface CommunityClub extends Point {
  name: string;
  /** Block, road and unit, without the postal code. */
  address: string;
  block?: string;
  road: string;
  postalCode: string;
  /** The publisher's note on works or a move, such as "U/C" (under construction). The club may be shut. */
  notice?: string;
  /** Both are left out where the planning areas are missing. */
  planningArea?: string;
  region?: string;
}

export function venueOf({ name, address, postalCode, planningArea, lat, lon, notice }: CommunityClub): Venue {
  const venueAddress = `${address}, Singapore ${postalCode}`;
  return { venueName: name, venueAddress, area: planningArea ?? '', lat, lon, notice };
}

const NOTICE = / \(([^()]*(?:U\/C|Pending|Till)[^()]*)\)$/i;

export function parseCommunityClubs(file: Uint8Array, areas: PlanningArea[] = []): CommunityClub[] {
  return readFeatures(file).flatMap(({ properties, point }) => {
    const { NAME: name, ADDRESSSTREETNAME: road, ADDRESSBLOCKHOUSENUMBER: block } = properties;
    const { ADDRESSFLOORNUMBER: floor, ADDRESSUNITNUMBER: unit } = properties;
    const postalCode = parsePostalCode(properties.ADDRESSPOSTALCODE ?? '');
    if (!name || !road || !postalCode || !point || !isInSingapore(point)) return [];

    const area = planningAreaAt(areas, point);
    const unitNumber = floor && unit && `#${floor.padStart(2, '0')}-${unit.padStart(2, '0')}`;
    return {
      name: name.replace(NOTICE, ''),
      notice: NOTICE.exec(name)?.[1],
      address: [block, road, unitNumber].filter(Boolean).join(' '),
      block,
      road,
      postalCode,
      ...point,
      planningArea: area?.name,
      region: area?.region,
    };
  });
}
