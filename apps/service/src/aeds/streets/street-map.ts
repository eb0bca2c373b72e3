import { DRAWING_SNAPSHOT, readDrawing, STREETS_SNAPSHOT, type Drawing } from '@cpr/core/streets/formats';
import { readStreets, type Streets } from '@cpr/core/streets/streets';
import { withTimeout } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { runTask } from '../../platform/tasks/run';
import { statSet } from '../open-data/folder';
import { keptSnapshot } from '../open-data/kept-snapshots';
import type { StreetMap } from './build';
import { buildStreets } from './tasks';

const loads = new WeakMap<Context, Promise<StreetMap | undefined>>();

async function readOrBuild(context: Context): Promise<StreetMap | undefined> {
  const folder = context.settings.OPEN_DATA_DIR;
  const files = await Promise.all([statSet(folder, 'map-tiles'), statSet(folder, 'planning-areas')]);
  if (!files[0]) return undefined;
  const sources = [folder, files.map((file) => file && [file.size, file.mtimeMs])];
  const keptStreets = keptSnapshot(context, STREETS_SNAPSHOT, sources);
  const keptDrawing = keptSnapshot(context, DRAWING_SNAPSHOT, sources);
  const [streets, drawing] = await Promise.all([keptStreets.read(), keptDrawing.read()]);
  if (streets && drawing) return { streets, drawing };

  const built = await runTask(context, buildStreets, undefined);
  if (built) await Promise.all([keptStreets.write(built.streets), keptDrawing.write(built.drawing)]);
  return built;
}

/** The snapshots, or undefined without tiles. They are read once, and built only if the disk has no copy. */
export function loadStreetMap(context: Context): Promise<StreetMap | undefined> {
  let load = loads.get(context);
  if (!load) {
    loads.set(context, (load = readOrBuild(context)));
    load.catch(() => loads.delete(context));
  }
  return load;
}

export interface OpenedMap {
  streets: Streets;
  drawing: Drawing;
}

/** A copy on disk is read well within this. */
const LONGEST_WAIT_MS = 250;
/** Decoded cells stay in memory, so the map is reopened now and then to free them. */
const USES_PER_OPENING = 100;

/** For pages, which are sent without the map rather than wait for it to be built. */
export function followStreetMap(context: Context): () => Promise<OpenedMap | undefined> {
  let opened: OpenedMap | undefined;
  let uses = 0;
  return async () => {
    if (opened && ++uses < USES_PER_OPENING) return opened;
    const map = await withTimeout(() => loadStreetMap(context), LONGEST_WAIT_MS).catch(() => undefined);
    uses = 0;
    return (opened = map && { streets: readStreets(map.streets), drawing: readDrawing(map.drawing) });
  };
}
