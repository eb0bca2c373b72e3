import { DataError } from '../../platform/data-error';
import { readWays } from './read-ways';
import { unzipTiles } from './tiles';
import { shareInOnePiece } from './way-graph';

/** In Singapore 96% of the ways' length is connected. The rest is on islands, or behind private roads that the map lacks. */
const LEAST_SHARE_IN_ONE_PIECE = 0.8;

/** Throws unless the tiles make a network that routes can rely on. Missing tiles or another schema would not. */
export function checkNetwork(zip: Uint8Array): void {
  const share = shareInOnePiece(readWays(unzipTiles(zip)));
  if (share >= LEAST_SHARE_IN_ONE_PIECE) return;
  throw new DataError(
    `Only ${Math.floor(share * 100)}% of the new map's roads and paths join up, and ${LEAST_SHARE_IN_ONE_PIECE * 100}% must. MAP_TILES_URL must give all of Singapore in the OpenMapTiles schema.`,
  );
}
