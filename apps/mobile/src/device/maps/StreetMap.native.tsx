import type { Point } from '@cpr/core/geo';
import { zoomForScale } from '@cpr/core/map-view';
import Constants from 'expo-constants';
import { useEffect, useState } from 'react';
import { Platform, StyleSheet, useColorScheme, View } from 'react-native';
import MapView, { Marker, Polyline, PROVIDER_GOOGLE } from 'react-native-maps';
import { fillSlots, FIRST_SLOTS } from './marker-slots';
import type { StreetMapProps, StreetMarker } from './street-map-types';

/** A marker's view is redrawn on every frame while `tracksViewChanges` is on, so it is on only this long. */
const TRACK_FACE_MS = 500;
const OUT_OF_SIGHT = { latitude: -80, longitude: 0 };
const NO_LINE = [OUT_OF_SIGHT, OUT_OF_SIGHT];

const coordinateOf = ({ lat, lon }: Point) => ({ latitude: lat, longitude: lon });

/** Google draws its own credit. */
export const needsTileCredit: boolean = false;

function hasKey(): boolean {
  const keys = Constants.expoConfig?.extra?.hasGoogleMapsKey as Partial<Record<string, boolean>> | undefined;
  return keys?.[Platform.OS] === true;
}

export function StreetMap(props: StreetMapProps) {
  const { onTiles } = props;
  useEffect(() => onTiles(hasKey() ? 'loading' : 'failed'), [onTiles]);
  // Android crashes if the map is mounted without a key.
  return hasKey() ? <GoogleMap {...props} /> : null;
}

/** Its children never change places: see marker-slots.ts. */
function GoogleMap({
  camera,
  width,
  markers,
  route,
  routeColor,
  interactive,
  onTiles,
  onMove,
}: StreetMapProps) {
  const [lastSlots, setSlots] = useState(FIRST_SLOTS);
  const slots = fillSlots(
    lastSlots,
    markers.map(({ key }) => key),
  );
  if (slots !== lastSlots) setSlots(slots);
  const line = route.flatMap(({ points }) => points.map(coordinateOf));
  return (
    <MapView
      provider={PROVIDER_GOOGLE}
      style={StyleSheet.absoluteFill}
      userInterfaceStyle={useColorScheme() === 'dark' ? 'dark' : 'light'}
      camera={{
        center: coordinateOf(camera),
        zoom: camera.zoom,
        heading: 0,
        pitch: 0,
      }}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      onMapLoaded={() => onTiles('ready')}
      onRegionChangeComplete={({ latitude, longitude, longitudeDelta }, { isGesture }) => {
        if (isGesture) onMove({ lat: latitude, lon: longitude, zoom: zoomForScale(longitudeDelta / width) });
      }}
    >
      <Polyline coordinates={line.length > 0 ? line : NO_LINE} strokeColor={routeColor} strokeWidth={5} />
      {slots.map((key, slot) => (
        <MarkerSlot key={slot} marker={markers.find((marker) => marker.key === key)} />
      ))}
    </MapView>
  );
}

function MarkerSlot({ marker }: { marker?: StreetMarker }) {
  const key = marker?.key;
  const [drawnKey, setDrawnKey] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setDrawnKey(key), TRACK_FACE_MS);
    return () => {
      clearTimeout(timer);
      setDrawnKey(undefined);
    };
  }, [key]);
  return (
    <Marker
      coordinate={marker ? coordinateOf(marker) : OUT_OF_SIGHT}
      opacity={marker ? 1 : 0}
      anchor={{ x: 0.5, y: 0.5 }}
      tracksViewChanges={marker !== undefined && key !== drawnKey}
      accessibilityLabel={marker?.label}
      onPress={marker?.onPress}
    >
      <View collapsable={false}>{marker?.face}</View>
    </Marker>
  );
}
