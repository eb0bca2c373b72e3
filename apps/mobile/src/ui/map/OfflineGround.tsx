import { boundsOf, spotOf, type Camera, type Size } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import { neighbourhoodWithin } from '@cpr/core/places/nearby';
import { letterBuildings, letterStations, startLettering, type Obstacle } from '@cpr/core/streets/labels';
import type { Route } from '@cpr/core/streets/route';
import {
  drawGround,
  drawRoute,
  SHOWN_UP_TO,
  viewOf,
  type StreetMapData,
  type Stroke,
} from '@cpr/core/streets/scene';
import { letterHouses, letterRoads, routeObstacles } from '@cpr/core/streets/scene-labels';
import { memo, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Path, Svg } from '@/device/display/svg';
import { MapLabels } from './MapLabels';
import { useMapInks } from './use-map-inks';

/** So much is drawn beyond each edge, for a drag to bring into view. */
const OVERSCAN = 120;

function Strokes({ strokes }: { strokes: Stroke[] }) {
  const inks = useMapInks();
  return strokes.map(({ d, ink, width, dash }, index) =>
    width ? (
      <Path
        key={index}
        d={d}
        fill="none"
        stroke={inks[ink]}
        strokeWidth={width}
        strokeDasharray={dash}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    ) : (
      <Path key={index} d={d} fill={inks[ink]} />
    ),
  );
}

/** Its props are plain values, so that it is drawn again only when the view changes. */
const Streets = memo(function Streets(props: Camera & Size & StreetMapData) {
  const size = { width: props.width + 2 * OVERSCAN, height: props.height + 2 * OVERSCAN };
  return (
    <View style={{ position: 'absolute', left: -OVERSCAN, top: -OVERSCAN }}>
      <Svg {...size}>
        <Strokes strokes={drawGround(props, viewOf(props, size))} />
      </Svg>
    </View>
  );
});

interface OfflineGroundProps {
  data: StreetMapData;
  camera: Camera;
  size: Size;
  route?: Route['legs'];
  /** Names the stations and the buildings. */
  gazetteer?: Gazetteer;
  pins: Obstacle[];
  /** Whatever else lies over the map. */
  covered: Obstacle[];
}

/** The streets, the route over them, and the names that fit. */
export function OfflineGround({
  data,
  camera,
  size,
  route = [],
  gazetteer,
  pins,
  covered,
}: OfflineGroundProps) {
  const inks = useMapInks();
  const { lat, lon, zoom } = camera;
  const view = viewOf(camera, size);
  const hasNames = view.metresPerPoint <= SHOWN_UP_TO.ways;
  const near = useMemo(
    () => gazetteer && hasNames && neighbourhoodWithin(gazetteer, boundsOf({ lat, lon, zoom }, size)),
    [gazetteer, hasNames, lat, lon, zoom, size],
  );

  const lettering = startLettering(size, [...pins, ...covered, ...routeObstacles(route, view)]);
  const locate = (point: Parameters<typeof spotOf>[0]) => spotOf(point, camera, size);
  if (near) letterStations(lettering, near.exits, locate);
  letterRoads(lettering, data, view);
  letterHouses(lettering, data, view, pins);
  if (near && view.metresPerPoint <= SHOWN_UP_TO.numbers) letterBuildings(lettering, near.addresses, locate);

  return (
    <View aria-hidden style={[StyleSheet.absoluteFill, { pointerEvents: 'none' }]}>
      <Streets {...{ lat, lon, zoom }} {...size} {...data} />
      <View style={StyleSheet.absoluteFill}>
        <Svg {...size}>
          <Strokes strokes={drawRoute(route, view)} />
          <MapLabels labels={lettering.labels} halo={inks.land} />
        </Svg>
      </View>
    </View>
  );
}
