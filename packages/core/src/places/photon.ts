import { z } from 'zod';
import { SINGAPORE_BOUNDS } from '../geo';
import { isWithinBorder } from '../streets/border';
import { FILLERS, STATION_WORDS } from './match-words';
import { withoutUnit } from './query';
import type { Place } from './search';
import { isOneTypoApart, isNumber, nameWords } from './words';

const MOST_RESULTS = 5;
const SHORTEST_QUERY = 3;

/** Photon leaves out whatever it does not know. */
const text = z.string().trim().optional().catch(undefined);
const featureSchema = z.object({
  geometry: z.object({ coordinates: z.tuple([z.number(), z.number()], z.number()) }),
  properties: z.object({
    name: text,
    housenumber: text,
    street: text,
    postcode: text,
    district: text,
    city: text,
    country: text,
    countrycode: text,
    type: text,
  }),
});
const replySchema = z.object({ features: z.array(z.unknown()) });

/** What to ask Photon, which is never told a unit number. Undefined where too little was typed. */
export function photonQuery(typed: string): string | undefined {
  const query = withoutUnit(typed)
    .replace(/\bs\s*\(?(\d{6})\)?/, '$1')
    .replace(/\s+/g, ' ')
    .trim();
  return query.length >= SHORTEST_QUERY ? query : undefined;
}

/** Photon refuses parameters and languages that it does not know, and only its newest versions know `countrycode`. */
export function photonSearchUrl(baseUrl: string, query: string): string {
  const { west, south, east, north } = SINGAPORE_BOUNDS;
  const parameters = new URLSearchParams({
    q: query,
    limit: String(MOST_RESULTS),
    lang: 'en',
    bbox: [west, south, east, north].join(),
  });
  return `${baseUrl}${baseUrl.includes('?') ? '&' : '?'}${parameters.toString()}`;
}

/** Throws on anything but a list of features. Places outside Singapore are dropped: the box takes in some of Johor. */
export function readPhotonReply(reply: unknown, query = ''): Place[] {
  const places = replySchema.parse(reply).features.flatMap((feature) => toPlace(feature) ?? []);
  return places
    .slice(0, MOST_RESULTS)
    .map((place) => (hasEveryWord(place, query) ? place : { ...place, guess: 'name' }));
}

/** Photon answers with its nearest guess, and does not say when that lacks a word or the number that was asked for. */
function hasEveryWord({ name, street, postalCode }: Place, query: string): boolean {
  const own = nameWords([name, street, postalCode].join(' '));
  const fits = (typed: string, word: string) =>
    isNumber(typed) ? word === typed : word.startsWith(typed) || isOneTypoApart(word, typed);
  return nameWords(query).every(
    (typed) => FILLERS.has(typed) || STATION_WORDS.has(typed) || own.some((word) => fits(typed, word)),
  );
}

function toPlace(given: unknown): Place | undefined {
  const feature = featureSchema.safeParse(given).data;
  if (!feature) return undefined;
  const [lon, lat] = feature.geometry.coordinates;
  const {
    name,
    housenumber,
    street: road,
    postcode,
    district,
    city,
    country,
    countrycode,
    type,
  } = feature.properties;
  const isAbroad = countrycode ? countrycode.toUpperCase() !== 'SG' : country && country !== 'Singapore';
  if (isAbroad || !isWithinBorder({ lat, lon })) return undefined;

  const street = road && [housenumber, road].filter(Boolean).join(' ');
  const title = name || street || postcode || district || city;
  if (!title) return undefined;
  return {
    kind: type === 'street' ? 'road' : name ? 'building' : 'address',
    name: title,
    street: name ? street || district : undefined,
    postalCode: title === postcode ? undefined : postcode,
    lat,
    lon,
  };
}
