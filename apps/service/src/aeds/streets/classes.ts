import type { BarrierKind, WayKind } from '@cpr/core/streets/formats';
import { textOf, type MapFeature } from './tiles';

/** What the tiles' classes mean to someone on foot. Both OpenMapTiles' older names and Planetiler's are here. */

type Tags = MapFeature['tags'];

const MAIN_ROADS = new Set(['trunk', 'primary', 'secondary']);
const STREETS = new Set(['tertiary', 'minor']);
const LANES = new Set(['service']);
const PATHS = new Set(['path', 'pedestrian', 'track', 'corridor', 'pier']);
const RAILWAYS = new Set(['rail', 'transit', 'subway', 'monorail', 'light_rail']);
/** A ditch can be stepped over. Singapore's drains are fenced channels. */
const WATERWAYS = new Set(['river', 'canal', 'drain', 'stream']);
const FENCED_GROUNDS = new Set(['school', 'military', 'railway', 'zoo', 'theme_park']);
const GREENS = new Set(['grass', 'wood', 'wetland']);
/** Blocks of flats are at least this tall, and stand on open void decks. */
const LEAST_BLOCK_METRES = 18;

const classOf = (tags: Tags) => textOf(tags.class);
export const isTunnel = (tags: Tags) => tags.brunnel === 'tunnel';
export const isBridge = (tags: Tags) => tags.brunnel === 'bridge';
export const isMainRoad = (tags: Tags) => MAIN_ROADS.has(classOf(tags));
export const isWaterway = (tags: Tags) => WATERWAYS.has(classOf(tags)) && !isTunnel(tags);
export const isFenced = (tags: Tags) => FENCED_GROUNDS.has(classOf(tags));
export const isSchool = (tags: Tags) => classOf(tags) === 'school';
export const isGreen = (tags: Tags) => GREENS.has(classOf(tags));
export const hasVoidDeck = (tags: Tags) => Number(tags.render_height) >= LEAST_BLOCK_METRES;

/** Undefined for what cannot be walked. */
export function wayKindOf(tags: Tags): WayKind | undefined {
  const name = classOf(tags);
  const isForbidden =
    tags.foot === 'no' || (tags.access === 'no' && !tags.foot) || tags.subclass === 'platform';
  if (isForbidden) return undefined;
  if (MAIN_ROADS.has(name))
    return isTunnel(tags) ? undefined : isBridge(tags) ? 'mainRoadBridge' : 'mainRoad';
  if (PATHS.has(name)) return isTunnel(tags) ? 'underpass' : isBridge(tags) ? 'footbridge' : 'path';
  if (!STREETS.has(name) && !LANES.has(name)) return undefined;
  return isTunnel(tags) ? 'underpass' : isBridge(tags) ? 'streetBridge' : LANES.has(name) ? 'lane' : 'street';
}

/** At any level. */
export function trafficBarrierOf(tags: Tags): Exclude<BarrierKind, 'water'> | undefined {
  return classOf(tags) === 'motorway' ? 'expressway' : RAILWAYS.has(classOf(tags)) ? 'railway' : undefined;
}
