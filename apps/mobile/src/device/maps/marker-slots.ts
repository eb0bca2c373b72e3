/**
 * On Android, react-native-maps 1.27 keeps its own list of the map's children, and breaks it unless they are only
 * ever added at the end: an insertion overwrites the child that was there (`safeAddFeature` in MapView.java), and the
 * list is emptied while another screen is in front, so a removal then fails. Markers therefore live in slots, which
 * are reused and never taken away.
 */

/** The key of each slot's marker. */
export type Slots = (string | undefined)[];

/** Enough for the list's pins, so that most maps never add one. */
export const FIRST_SLOTS: Slots = Array.from({ length: 16 }, () => undefined);

/** A marker keeps its slot, and a new one takes the first that is free. Gives `slots` itself if nothing changes. */
export function fillSlots(slots: Slots, keys: string[]): Slots {
  const waiting = keys.filter((key) => !slots.includes(key));
  const filled = slots.map((key) => (key !== undefined && keys.includes(key) ? key : waiting.shift()));
  const isSame = waiting.length === 0 && filled.every((key, slot) => key === slots[slot]);
  return isSame ? slots : [...filled, ...waiting];
}
