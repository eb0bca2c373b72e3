import { dataSources } from '@cpr/content/data-sources';
import { mapPalettes } from '@cpr/content/map-palette';
import type { Point } from '@cpr/core/geo';
import { cameraToFit, type Spot } from '@cpr/core/map-view';
import { startOfApproach } from '@cpr/core/streets/approach';
import { BASELINE, LABEL_LOOKS, LABEL_SIZE, startLettering, type MapLabel } from '@cpr/core/streets/labels';
import { toPoint, toXY } from '@cpr/core/streets/plane';
import { drawGround, drawRoute, viewOf, type Stroke, type View } from '@cpr/core/streets/scene';
import { letterHouses, letterRoads, routeObstacles } from '@cpr/core/streets/scene-labels';
import type { Route } from '@cpr/core/streets/route';
import { escape } from 'es-toolkit';
import type { translateInto } from '../../platform/translate';
import type { OpenedMap } from './street-map';

const SIZE = { width: 360, height: 250 };
const MARGIN = 36;
const ZOOMS = { withRoute: 17.5, alone: 17 };
const PIN_RADIUS = 15;
/** The AED sign's bolt, about the pin's centre. */
const BOLT = 'l3-10-10 12h6l-2 8 10-12h-6z';

const inks = (palette: Record<string, string>) =>
  Object.entries(palette)
    .map(([ink, colour]) => `.${ink}{color:${colour}}`)
    .join('');

/** The page's policy allows no style but its own sheet, so the figure has only classes and attributes. */
export const LAST_STRETCH_STYLE = `
figure { margin: 0 }
figure svg { display: block; border-radius: 14px; font-size: ${LABEL_SIZE}px; text-anchor: middle; stroke-linecap: round; stroke-linejoin: round }
figure text { fill: currentColor; stroke: ${mapPalettes.light.land}; stroke-width: 3px; paint-order: stroke }
figcaption { padding-top: 4px; color: var(--muted); font-size: 0.75rem; text-align: right }
${inks(mapPalettes.light)}
@media (prefers-color-scheme: dark) { ${inks(mapPalettes.dark)} figure text { stroke: ${mapPalettes.dark.land} } }
`;

function writeStroke({ d, ink, width, dash }: Stroke): string {
  const paint = width ? `fill="none" stroke="currentColor" stroke-width="${width}"` : 'fill="currentColor"';
  return `<path class="${ink}" ${paint}${dash ? ` stroke-dasharray="${dash}"` : ''} d="${d}"/>`;
}

const at = ({ x, y }: Spot) => `${Math.round(x)} ${Math.round(y)}`;

function writeLabel({ kind, text, angle, ...spot }: MapLabel): string {
  const { ink, isBold } = LABEL_LOOKS[kind];
  const transform = `translate(${at(spot)})${angle ? `rotate(${Math.round(angle)})` : ''}`;
  return `<text class="${ink}"${isBold ? ' font-weight="700"' : ''} y="${Math.round(BASELINE)}" transform="${transform}">${escape(text)}</text>`;
}

const writePin = (spot: Spot) =>
  `<g transform="translate(${at(spot)})"><circle r="${PIN_RADIUS}" fill="var(--aed)" stroke="#fff" stroke-width="2"/><path fill="#fff" d="M0 0${BOLT}"/></g>`;

/** An arrow where the route comes in, since what is drawn is not its start. */
function writeWayIn({ legs, bearing }: Route, view: View): string {
  const [start] = legs[0]?.points ?? [];
  if (!start) return '';
  return `<g transform="translate(${at(view.locate(toXY(start)))})rotate(${Math.round(bearing)})"><circle class="route" fill="currentColor" r="11"/><path class="routeEdge" fill="currentColor" d="M0-7l6 12-6-3-6 3z"/></g>`;
}

/**
 * The streets around an AED, as HTML that needs no script. `approach` is from the helper's link, and where it is
 * sound, the last stretch of the route is drawn too.
 */
export function drawLastStretch(
  { streets, drawing }: OpenedMap,
  aed: Point,
  approach: string | undefined,
  t: ReturnType<typeof translateInto>,
): string {
  const start = approach === undefined ? undefined : startOfApproach(toXY(aed), approach);
  const route = start && streets.route(toPoint(start), aed);
  const shown = [aed, ...(route?.legs.flatMap(({ points }) => points) ?? [])];
  const view = viewOf(cameraToFit(shown, SIZE, MARGIN, route ? ZOOMS.withRoute : ZOOMS.alone), SIZE);
  const data = { network: streets.network, drawing };
  const pin = view.locate(toXY(aed));
  const marks = shown.slice(0, 2).map((point) => ({ ...view.locate(toXY(point)), r: PIN_RADIUS }));
  const lettering = startLettering(SIZE, [...marks, ...routeObstacles(route?.legs ?? [], view)]);
  letterRoads(lettering, data, view);
  letterHouses(lettering, data, view, [pin]);

  const label = escape(t(route ? 'streets.map.lastStretch' : 'streets.map.around'));
  return [
    `<figure><svg viewBox="0 0 ${SIZE.width} ${SIZE.height}" role="img" aria-label="${label}">`,
    ...[...drawGround(data, view), ...drawRoute(route?.legs ?? [], view)].map(writeStroke),
    ...lettering.labels.map(writeLabel),
    route ? writeWayIn(route, view) : '',
    writePin(pin),
    `</svg><figcaption><a href="${dataSources['map-tiles'].url}">${escape(t('streets.map.credit'))}</a></figcaption></figure>`,
  ].join('');
}
