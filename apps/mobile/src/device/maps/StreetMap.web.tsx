import { divIcon, map as createMap, marker as createMarker, polyline, tileLayer, type Map } from 'leaflet';
import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { createPortal } from 'react-dom';
import { ZOOMS, type StreetMapProps, type StreetMarker } from './street-map-types';

export const needsTileCredit: boolean = true;

// The part of leaflet.css that is used. Expo would link the whole file in every page's head, ahead of Call.
const styles = `
.leaflet-container { position: absolute; inset: 0; overflow: hidden; z-index: 0; outline-offset: -3px }
.leaflet-touch-drag { touch-action: none; cursor: grab }
.leaflet-pane, .leaflet-pane > svg, .leaflet-layer, .leaflet-tile-container, .leaflet-tile, .leaflet-marker-icon { position: absolute; left: 0; top: 0; user-select: none }
.leaflet-tile { visibility: hidden; max-width: none; pointer-events: none }
.leaflet-tile-loaded { visibility: inherit }
.leaflet-tile-pane { z-index: 1 }
.leaflet-overlay-pane { z-index: 2; pointer-events: none }
.leaflet-marker-pane { z-index: 3 }
.leaflet-zoom-animated { transform-origin: 0 0 }
.leaflet-marker-icon > * > * { position: absolute; left: -16px; top: -16px; width: 32px; height: 32px; display: flex; align-items: center; justify-content: center }
.leaflet-marker-icon [role=button] { cursor: pointer }
@media (prefers-color-scheme: dark) { .leaflet-tile-pane { filter: invert(0.85) hue-rotate(180deg) } }
`;

export function StreetMap(props: StreetMapProps) {
  const { camera, width, markers, route, routeColor, interactive, tileUrl, onTiles, onMove } = props;
  const [map, setMap] = useState<Map>();

  const mount = useCallback(
    (element: HTMLDivElement) => {
      const created = createMap(element, {
        minZoom: ZOOMS.min,
        maxZoom: ZOOMS.max,
        zoomSnap: 0.5,
        zoomControl: false,
        attributionControl: false,
        // The wheel scrolls the page that the map sits in.
        scrollWheelZoom: false,
        zoomAnimation: false,
        fadeAnimation: false,
        dragging: interactive,
        touchZoom: interactive,
        doubleClickZoom: interactive,
        keyboard: interactive,
        boxZoom: false,
      });
      const resizes = new ResizeObserver(
        () => element.clientWidth > 0 && created.invalidateSize({ pan: false }),
      );
      resizes.observe(element);
      setMap(created);
      return () => {
        resizes.disconnect();
        created.remove();
      };
    },
    [interactive],
  );

  const { lat, lon, zoom } = camera;
  const afterMove = useEffectEvent((moved: Map) => {
    const centre = moved.getCenter();
    const drift = moved.project(centre).distanceTo(moved.project([lat, lon]));
    if (drift > 2 || moved.getZoom() !== zoom)
      onMove({ lat: centre.lat, lon: centre.lng, zoom: moved.getZoom() });
  });
  useEffect(() => {
    if (!map) return undefined;
    map.setView([lat, lon], zoom, { animate: false });
    const listener = () => afterMove(map);
    map.on('moveend', listener);
    return () => void map.off('moveend', listener);
  }, [map, lat, lon, zoom, width]);

  useEffect(() => {
    onTiles('loading');
    if (!map || !tileUrl) return undefined;
    let loaded = 0;
    const layer = tileLayer(tileUrl, { maxZoom: ZOOMS.max })
      .on('loading', () => {
        loaded = 0;
        onTiles('loading');
      })
      .on('tileload', () => loaded++ === 0 && onTiles('ready'))
      .on('load', () => loaded === 0 && onTiles('failed'))
      .addTo(map);
    return () => void layer.remove();
  }, [map, tileUrl, onTiles]);

  useEffect(() => {
    if (!map) return undefined;
    const lines = route.map(({ points, isOpenGround }) =>
      polyline(
        points.map(({ lat, lon }) => [lat, lon]),
        { color: routeColor, weight: 5, dashArray: isOpenGround ? '0.1 8' : undefined, interactive: false },
      ).addTo(map),
    );
    return () => lines.forEach((line) => line.remove());
  }, [map, route, routeColor]);

  return (
    <>
      <style>{styles}</style>
      <div ref={mount} />
      {map && markers.map((marker) => <LeafletMarker key={marker.key} map={map} marker={marker} />)}
    </>
  );
}

function LeafletMarker({ map, marker }: { map: Map; marker: StreetMarker }) {
  const { lat, lon, label, face, onPress } = marker;
  const [element] = useState(() => document.createElement('div'));
  useEffect(() => {
    const icon = divIcon({ html: element, className: '', iconSize: [0, 0] });
    const added = createMarker([lat, lon], { icon, keyboard: false }).addTo(map);
    return () => void added.remove();
  }, [map, element, lat, lon]);
  return createPortal(
    <div role={onPress ? 'button' : 'img'} aria-label={label} onClick={onPress}>
      {face}
    </div>,
    element,
  );
}
