import type { Point } from '@cpr/core/geo';
import { MINUTE } from '@cpr/core/time';
import { create } from 'zustand';
import { usePosition } from '@/data/position';
import type { ChosenPlace } from '@/features/places/shared/chosen-place';

export type { ChosenPlace };

const RECENT_MS = 15 * MINUTE;

interface Choice {
  /** Lasts only while the list is open, so that in an emergency it never starts from an earlier search. */
  place?: ChosenPlace;
  /** The place that was chosen when the list last closed, and the time of that. */
  left?: { place: ChosenPlace; at: number };
}

const useChoice = create<Choice>(() => ({}));

export const useChosenPlace = () => useChoice((state) => state.place);

/** A place that was searched for a moment ago. It is a better start than none, and worse than a good fix. */
export const useRecentPlace = (now: number) =>
  useChoice(({ left }) => (left && now - left.at < RECENT_MS ? left.place : undefined));

export function choosePlace(place?: ChosenPlace): void {
  useChoice.setState({ place, left: undefined });
}

export function leavePlace(): void {
  useChoice.setState(({ place, left }) => ({
    place: undefined,
    left: place ? { place, at: Date.now() } : left,
  }));
}

export type Origin = ReturnType<typeof useOrigin>;

/** Where distances are measured from: the place that the user chose, or else the device. */
export function useOrigin(mode: 'ask' | 'ifAllowed') {
  const place = useChosenPlace();
  const position = usePosition(place ? 'off' : mode);
  const from: Point | undefined = place ?? position.fix;
  return { ...position, place, from };
}
