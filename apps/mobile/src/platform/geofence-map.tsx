import type { Coordinates } from '@uptime/core/automation/profile-geofence';
import Constants from 'expo-constants';
import MapPin from 'lucide-react-native/icons/map-pin';
import { type ReactNode, useEffect, useRef } from 'react';
import { PixelRatio, Platform, StyleSheet, View } from 'react-native';
import MapView, { Circle, Marker, type Region } from 'react-native-maps';
import { useTheme } from 'react-native-paper';

import { AppText } from '../components/app-text';
import { IconBadge } from '../components/icon';
import type { GeofenceMapProps } from '../services/location';
import { useColors } from '../theme/use-colors';

const METERS_PER_LATITUDE_DEGREE = 111_320;
const VISIBLE_RADIUS_COUNT = 2.8;
// Android takes the width in pixels, and iOS in points.
const CIRCLE_STROKE_WIDTH = 1.5 * (Platform.OS === 'android' ? PixelRatio.get() : 1);

/** The map widens the region to its own aspect ratio, so the height decides the zoom. */
function getVisibleRegion(center: Coordinates, radiusM: number): Region {
  const latitudeDelta = (VISIBLE_RADIUS_COUNT * radiusM) / METERS_PER_LATITUDE_DEGREE;
  return { ...center, latitudeDelta, longitudeDelta: latitudeDelta };
}

function NativeMap({ center, radiusM, onCenterChange }: GeofenceMapProps): ReactNode {
  const colors = useColors();
  const colorScheme = useTheme().dark ? 'dark' : 'light';
  const mapRef = useRef<MapView>(null);
  // Becoming ready must not start an animation: on Android, `animateToRegion` throws before the first layout.
  const isReadyRef = useRef(false);
  const isEditable = onCenterChange !== undefined;
  const latitude = center?.latitude;
  const longitude = center?.longitude;

  useEffect(() => {
    if (!isReadyRef.current || latitude === undefined || longitude === undefined) return;
    mapRef.current?.animateToRegion(getVisibleRegion({ latitude, longitude }, radiusM), 250);
  }, [latitude, longitude, radiusM]);

  function movePin({ nativeEvent }: { nativeEvent: { coordinate: Coordinates } }): void {
    onCenterChange?.(nativeEvent.coordinate);
  }

  return (
    <MapView
      // Android reads userInterfaceStyle only when it creates the map.
      key={colorScheme}
      ref={mapRef}
      style={styles.map}
      userInterfaceStyle={colorScheme}
      initialRegion={center === null ? undefined : getVisibleRegion(center, radiusM)}
      scrollEnabled={isEditable}
      zoomEnabled={isEditable}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      onMapReady={() => (isReadyRef.current = true)}
      onPress={movePin}
      onPoiClick={movePin}
    >
      {center !== null && (
        <>
          <Circle
            center={center}
            radius={radiusM}
            strokeWidth={CIRCLE_STROKE_WIDTH}
            strokeColor={colors.primary}
            fillColor={`${colors.primary}24`}
          />
          <Marker coordinate={center} pinColor={colors.primary} draggable={isEditable} onDragEnd={movePin} />
        </>
      )}
    </MapView>
  );
}

function MissingMap({ onCenterChange }: GeofenceMapProps): ReactNode {
  return (
    <View style={[styles.missingMap, { backgroundColor: useColors().surfaceVariant }]}>
      <IconBadge icon={MapPin} tone="accent" size={48} isRound />
      <AppText variant="caption" color="onSurfaceVariant" isCentered>
        This version of the app has no map.{onCenterChange && ' Use your location, or enter coordinates.'}
      </AppText>
    </View>
  );
}

/** Google Maps crashes the app when the manifest has no API key. plugins/with-automation.js sets the flag. */
export function DeviceGeofenceMap(props: GeofenceMapProps): ReactNode {
  const isMapAvailable = Platform.OS === 'ios' || Constants.expoConfig?.extra?.hasGoogleMapsApiKey === true;
  return isMapAvailable ? <NativeMap {...props} /> : <MissingMap {...props} />;
}

const styles = StyleSheet.create({
  map: { flex: 1 },
  missingMap: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 8, padding: 16 },
});
