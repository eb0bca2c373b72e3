import { zoomForScale } from '@cpr/core/map-view';
import Constants from 'expo-constants';
import { useEffect, useState } from 'react';
import { Platform, StyleSheet, useColorScheme } from 'react-native';
import MapView, { Marker, PROVIDER_GOOGLE } from 'react-native-maps';
import type { StreetMapProps, StreetMarker } from './street-map-types';

/** A face is drawn again on every frame for as long as it is tracked. */
const TRACK_FACE_MS = 500;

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

function GoogleMap({ camera, width, markers, interactive, onTiles, onMove }: StreetMapProps) {
  return (
    <MapView
      provider={PROVIDER_GOOGLE}
      style={StyleSheet.absoluteFill}
      userInterfaceStyle={useColorScheme() === 'dark' ? 'dark' : 'light'}
      camera={{
        center: { latitude: camera.lat, longitude: camera.lon },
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
      {markers.map((marker) => (
        <GoogleMarker key={marker.key} marker={marker} />
      ))}
    </MapView>
  );
}

function GoogleMarker({ marker }: { marker: StreetMarker }) {
  const [tracked, setTracked] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setTracked(false), TRACK_FACE_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <Marker
      coordinate={{ latitude: marker.lat, longitude: marker.lon }}
      anchor={{ x: 0.5, y: 0.5 }}
      tracksViewChanges={tracked}
      accessibilityLabel={marker.label}
      onPress={marker.onPress}
    >
      {marker.face}
    </Marker>
  );
}
