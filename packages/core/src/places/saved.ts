import { z } from 'zod';

export const MOST_SAVED_PLACES = 10;
export const LONGEST_PLACE_NAME = 40;

export const savedPlacesSchema = z.array(
  z.object({
    name: z.string(),
    address: z.string(),
    lat: z.number(),
    lon: z.number(),
    isGuess: z.boolean().optional(),
  }),
);

export type SavedPlace = z.infer<typeof savedPlacesSchema>[number];

export const tidyPlaceName = (typed: string) => typed.replace(/\s+/g, ' ').trim();

/** A place is known by its name, so no two may share one. */
export function placeNameProblem(
  typed: string,
  saved: SavedPlace[],
): 'nameMissing' | 'nameTaken' | undefined {
  const name = tidyPlaceName(typed).toLowerCase();
  if (!name) return 'nameMissing';
  return saved.some((place) => place.name.toLowerCase() === name) ? 'nameTaken' : undefined;
}
