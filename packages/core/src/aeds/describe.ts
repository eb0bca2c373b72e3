import { singaporeClock } from '../time';
import type { Aed, AedFields, AedRecord } from './aed';
import { floorInWords, isUnitElsewhere, type FloorFields } from './floors';
import { accessOf, isAlwaysOpen, splitPlacement } from './hours';

type Address = Pick<AedFields, 'building' | 'block' | 'road' | 'unit' | 'postalCode'> & FloorFields;

/** The registry gives parks codes from 900000 up, which are in no postal district. */
const isRealPostalCode = (code: string) => /^[0-8]/.test(code);

export const streetOf = ({ block = '', road }: { block?: string; road: string }) => `${block} ${road}`.trim();

export function aedAddress(aed: Address): string {
  const postal = isRealPostalCode(aed.postalCode) && `Singapore ${aed.postalCode}`;
  return [streetOf(aed), aed.unit && !isUnitElsewhere(aed) && aed.unit, postal].filter(Boolean).join(', ');
}

/** Over half of the registry has no building name, and is known by block and road. */
export function aedName(aed: Address): string {
  return aed.building || streetOf(aed) || aedAddress(aed) || 'AED';
}

/** Where to look on arriving. `floor` is left out if the spot already mentions one. */
export function whereToLook({ floor, placement }: Pick<AedFields, 'floor' | 'placement'>) {
  const { spot, accessNote } = splitPlacement(placement);
  const needsFloor = floor !== '' && floorInWords(spot) === undefined;
  return { floor: needsFloor ? floor : undefined, spot, accessNote };
}

export function publicAed(record: AedRecord, isPublic24h = isAlwaysOpen(accessOf(record))): Aed {
  const { seenAt, ...fields } = record;
  return {
    ...fields,
    ...(seenAt !== undefined && { lastSeenOn: singaporeClock(seenAt).date }),
    name: aedName(record),
    address: aedAddress(record),
    isPublic24h,
    updatedAt: new Date(record.updatedAt).toISOString(),
  };
}
