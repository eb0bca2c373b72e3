import { pointAt, spotOf, type Camera, type Size } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import type { StreetMapData } from '@cpr/core/streets/scene';
import { clamp } from 'es-toolkit/math';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { NO_DRAG, type Drag } from '@/device/maps/pan-and-pinch-types';
import { PanAndPinch } from '@/device/maps/PanAndPinch';
import { ZOOMS } from '@/device/maps/street-map-types';
import { MovableMap, type MapProps } from './MovableMap';
import { OfflineGround } from './OfflineGround';
import { PIN_SIZE, PlacedPin } from './Pin';
import { StreetDataCredit } from './TileCredit';
import { useMapInks } from './use-map-inks';

/** The whole island fits a phone. */
const WIDEST_ZOOM = 9.5;

interface OfflineMapProps extends MapProps {
  data: StreetMapData;
  gazetteer?: Gazetteer;
}

/** The street map that the device draws for itself. */
export function OfflineMap({ data, gazetteer, ...props }: OfflineMapProps) {
  const { size, route, onMove } = props;
  const inks = useMapInks();
  return (
    <MovableMap {...props} hasButtons minZoom={WIDEST_ZOOM}>
      {(camera, markers, covered) => {
        const placed = markers.map((marker) => ({ marker, spot: spotOf(marker, camera, size) }));
        const pins = placed.map(({ spot }) => ({ ...spot, r: PIN_SIZE / 2 }));
        return (
          <View testID="offline-map" style={[StyleSheet.absoluteFill, { backgroundColor: inks.land }]}>
            <Draggable {...{ camera, size, onMove }}>
              <OfflineGround {...{ data, camera, size, route, gazetteer, pins, covered }} />
              {placed.map(({ marker: { key, face, label, onPress }, spot }) => (
                <PlacedPin key={key} {...{ spot, label, onPress }}>
                  {face}
                </PlacedPin>
              ))}
            </Draggable>
            <StreetDataCredit />
          </View>
        );
      }}
    </MovableMap>
  );
}

interface DraggableProps {
  camera: Camera;
  size: Size;
  onMove: (camera: Camera) => void;
  children: ReactNode;
}

/** Under the fingers the picture is only moved and scaled. It is drawn afresh when they lift. */
function Draggable({ camera, size, onMove, children }: DraggableProps) {
  const [drag, setDrag] = useState(NO_DRAG);
  const middle = { x: size.width / 2, y: size.height / 2 };

  /** The same drag as a scale about the middle and then a shift, within the zooms that there are. */
  function aboutMiddle({ x, y, scale: wanted, focus }: Drag) {
    const scale = clamp(wanted, 2 ** (WIDEST_ZOOM - camera.zoom), 2 ** (ZOOMS.max - camera.zoom));
    return { x: x + (1 - scale) * (focus.x - middle.x), y: y + (1 - scale) * (focus.y - middle.y), scale };
  }

  function settle(ended: Drag) {
    const { x, y, scale } = aboutMiddle(ended);
    const centre = pointAt({ x: middle.x - x / scale, y: middle.y - y / scale }, camera, size);
    setDrag(NO_DRAG);
    onMove({ ...centre, zoom: camera.zoom + Math.log2(scale) });
  }

  const { x, y, scale } = aboutMiddle(drag);
  return (
    <PanAndPinch onChange={setDrag} onEnd={settle}>
      <View
        style={[StyleSheet.absoluteFill, { transform: [{ translateX: x }, { translateY: y }, { scale }] }]}
      >
        {children}
      </View>
    </PanAndPinch>
  );
}
