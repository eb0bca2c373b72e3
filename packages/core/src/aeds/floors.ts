import type { AedFields } from './aed';

const FLOOR_IN_WORDS = /\b(?:level?|lvl|floor|storey)\s*(b?\s?\d+)|\b(basement)\s*(\d?)/i;
const FLOOR_IN_UNIT = /^#?\s*(b?\d+)[a-z]?\s*[-–]/i;

export type FloorFields = Partial<Pick<AedFields, 'unit' | 'floor' | 'placement'>>;

function floorNumber(text = ''): number | undefined {
  const [, below, number] = /^(?:l|(b))?\s?(\d{1,2})(?!\d)/i.exec(text) ?? [];
  return number === undefined ? undefined : Number(number) * (below ? -1 : 1);
}

export function floorInWords(text = ''): number | undefined {
  const [, level, basement, depth] = FLOOR_IN_WORDS.exec(text) ?? [];
  return floorNumber(basement ? `B${depth || 1}` : level);
}

/** `B2` is -2. Where the two fields disagree, as for some hundred AEDs, the placement is the one that a person wrote. */
export function floorOf({ floor, placement }: FloorFields): number | undefined {
  return floorInWords(placement) ?? floorInWords(floor) ?? floorNumber(floor);
}

/** The registry's unit is its owner's, such as the management office, which may be floors away from the AED. */
export function isUnitElsewhere(aed: FloorFields): boolean {
  const ofUnit = floorNumber(FLOOR_IN_UNIT.exec(aed.unit ?? '')?.[1]);
  return ofUnit !== undefined && ofUnit !== (floorOf(aed) ?? ofUnit);
}
