import 'leaflet/dist/leaflet.css';
import type { Config } from '@cpr/core/config';
import { roundedPosition, SINGAPORE_BOUNDS, type Point } from '@cpr/core/geo';
import { Box, Typography } from '@mui/material';
import { useQuery } from '@tanstack/react-query';
import * as leaflet from 'leaflet';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useColors } from './colors';

export interface Pin extends Point {
  id: string;
  color: string;
  /** White, unless given. */
  edge?: string;
  /** Written on a larger pin. */
  number?: number;
}

interface PinMapProps {
  label: string;
  pins: Pin[];
  height: number | string;
  onPin?: (id: string) => void;
  onPlace?: (point: Point) => void;
}

const { south, west, north, east } = SINGAPORE_BOUNDS;
const singapore = leaflet.latLngBounds([south, west], [north, east]);
const CLOSE_ZOOM = 18;
const FEW_PINS = 200;
const FILLS_FRAME = { height: '100%', zIndex: 0, borderRadius: 'inherit', background: 'none' };

const ONEMAP = 'https://www.onemap.gov.sg';

/** OneMap's terms ask for its logo and these two links. Any other provider is named by its address. */
function creditFor(tileUrl: string): string {
  const { origin, hostname } = new URL(tileUrl);
  if (origin !== ONEMAP) return `Map from ${hostname}`;
  const link = (href: string, text: string) => `<a href="${href}" target="_blank"><u>${text}</u></a>`;
  const logo = `<img src="${ONEMAP}/web-assets/images/logo/om_logo.png" alt="" width="16" height="16">`;
  return `${logo} ${link(ONEMAP, 'OneMap')} © contributors | ${link('https://www.sla.gov.sg', 'Singapore Land Authority')}`;
}

function numberedIcon(number: number, color: string) {
  const html = Object.assign(document.createElement('div'), { textContent: String(number) });
  html.style.cssText = `background:${color};color:#fff;border:2px solid;border-radius:50%;font:700 13px/22px system-ui;text-align:center`;
  return leaflet.divIcon({ html, className: '', iconSize: [26, 26] });
}

function useTileUrl() {
  const queryFn = async () => ((await (await fetch('/api/config')).json()) as Config).tileUrl;
  return useQuery({ queryKey: ['tiles'], queryFn, staleTime: Infinity }).data;
}

/** A map of pins. It needs a pointer, so each page offers the same actions in a table or in fields. */
export function PinMap({ label, pins, height, onPin, onPlace }: PinMapProps) {
  const element = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<leaflet.Map>();
  const [hasTiles, setHasTiles] = useState<boolean>();
  const colors = useColors();
  const tileUrl = useTileUrl();
  const pinClicked = useEffectEvent((id: string) => onPin?.(id));
  const mapClicked = useEffectEvent(({ latlng }: leaflet.LeafletMouseEvent) =>
    onPlace?.(roundedPosition({ lat: latlng.lat, lon: latlng.lng })),
  );

  useEffect(() => {
    if (!element.current) return;
    const options = {
      preferCanvas: true,
      zoomAnimation: false,
      minZoom: 11,
      maxZoom: 19,
      scrollWheelZoom: false,
    };
    const made = leaflet.map(element.current, options).fitBounds(singapore);
    made.attributionControl.setPrefix(false);
    made.on('click', (event) => mapClicked(event));
    setMap(made);
    // Leaflet's canvas can lose track of a frame that it asked for, which then throws if the map has gone.
    // Taking the pins off asks for the last one, so the map stays until all of the next frame has run.
    return () => void requestAnimationFrame(() => setTimeout(() => made.remove()));
  }, []);

  useEffect(() => {
    if (!map || !tileUrl) return;
    const attribution = creditFor(tileUrl);
    const tiles = leaflet.tileLayer(tileUrl, { attribution, maxZoom: 19, bounds: singapore }).addTo(map);
    tiles.on({ tileerror: () => setHasTiles((had) => had ?? false), tileload: () => setHasTiles(true) });
    return () => void tiles.remove();
  }, [map, tileUrl]);

  useEffect(() => {
    if (!map || pins.length === 0) return;
    const size = pins.length > FEW_PINS ? { radius: 4, weight: 0.5 } : { radius: 10, weight: 2 };
    const markers = pins.map(({ id, lat, lon, color, edge, number }) =>
      (number
        ? leaflet.marker([lat, lon], { icon: numberedIcon(number, color), keyboard: false })
        : leaflet.circleMarker([lat, lon], {
            ...size,
            color: edge ?? colors.onSignal,
            fillColor: color,
            fillOpacity: 1,
          })
      ).on('click', () => pinClicked(id)),
    );
    const group = leaflet.featureGroup(markers);
    const isInView = pins.length === 1 && map.getZoom() > 15 && map.getBounds().contains(group.getBounds());
    if (!isInView)
      map.fitBounds(group.getBounds(), { maxZoom: CLOSE_ZOOM, padding: [16, 16], animate: false });
    group.addTo(map);
    return () => void group.remove();
  }, [map, pins, colors]);

  return (
    <>
      <Box height={height} borderRadius={1} border={1} borderColor="divider" bgcolor={colors.sunken}>
        {/* Leaflet adds classes to its element, which a themed one would lose on a change between light and dark. */}
        <div ref={element} role="group" aria-label={label} style={FILLS_FRAME} />
      </Box>
      {hasTiles === false && (
        <Typography variant="body2" color="warning">
          Map unavailable. The pins still work.
        </Typography>
      )}
    </>
  );
}
