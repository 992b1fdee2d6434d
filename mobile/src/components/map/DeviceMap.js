import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import ClusteredMap from 'react-native-map-clustering';
import { Marker, Polyline } from 'react-native-maps';
import { useTheme } from 'react-native-paper';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { MARKS } from './markers';
import { allPoints, isClustered, pickedPlace } from './places';

const WORLD = { latitude: 30, longitude: 0, latitudeDelta: 100, longitudeDelta: 100 };
const SMALLEST_SPAN = 0.01;
const ICONS = { depot: 'home', van: 'truck', store: 'storefront', stop: 'storefront' };
const STACKING = { van: 2, depot: 1 };

const coordinateOf = ({ lat, lng }) => ({ latitude: lat, longitude: lng });

function spanOf(values) {
  const low = values.reduce((a, b) => Math.min(a, b));
  const high = values.reduce((a, b) => Math.max(a, b));
  return [(low + high) / 2, Math.max(SMALLEST_SPAN, (high - low) * 1.3)];
}

function regionOf(points) {
  if (points.length === 0) return WORLD;
  const [latitude, latitudeDelta] = spanOf(points.map((point) => point.lat));
  const [longitude, longitudeDelta] = spanOf(points.map((point) => point.lng));
  return { latitude, longitude, latitudeDelta, longitudeDelta };
}

function Pin({ marker: { kind, badge, color, mark } }) {
  const { colors } = useTheme();
  const fill = MARKS[mark]?.isTrouble ? colors.fill.error : color;
  const looks = { backgroundColor: fill ?? colors.fill.primary, borderColor: colors.onFill };
  return (
    <View style={[styles.pin, looks]}>
      {badge == null ? (
        <Icon name={MARKS[mark]?.icon ?? ICONS[kind]} size={16} tone="onFill" />
      ) : (
        <Text variant="badge" tone="onFill">
          {badge}
        </Text>
      )}
    </View>
  );
}

/** Apple's map, or Google's where the build has a key. */
export function DeviceMap({ markers, lines, cluster = false, onPressMarker, onPick, fitKey }) {
  const { dark, colors } = useTheme();
  const map = useRef(null);
  const region = regionOf(allPoints({ markers, lines }));
  const [initialRegion] = useState(region);
  const fitted = useRef({ fitKey, isEmpty: region === WORLD });

  useEffect(() => {
    const isDue = fitted.current.isEmpty || fitted.current.fitKey !== fitKey;
    if (!isDue || region === WORLD) return;
    fitted.current = { fitKey, isEmpty: false };
    map.current?.animateToRegion(region);
  });

  function pick({ nativeEvent: { action, coordinate } }) {
    if (action !== 'marker-press') onPick?.(pickedPlace(coordinate.latitude, coordinate.longitude));
  }

  return (
    <ClusteredMap
      ref={map}
      style={StyleSheet.absoluteFill}
      initialRegion={initialRegion}
      userInterfaceStyle={dark ? 'dark' : 'light'}
      toolbarEnabled={false}
      onPress={pick}
      clusteringEnabled={cluster}
      clusterColor={colors.fill.primary}
      clusterTextColor={colors.onFill}
      // Its layout animation and its fanned-out pins are behind the library's crash reports on iOS.
      animationEnabled={false}
      spiralEnabled={false}
    >
      {lines.map(({ id, points, color, dashed, faded }) => (
        <Polyline
          key={id}
          coordinates={points.map(coordinateOf)}
          strokeColor={color}
          strokeWidth={faded ? 1 : 3}
          lineDashPattern={dashed ? [4, 8] : undefined}
        />
      ))}
      {markers.map((marker) => (
        <Marker
          key={marker.id}
          coordinate={coordinateOf(marker)}
          title={marker.title ?? marker.label}
          opacity={marker.faded && marker.kind !== 'van' ? 0.3 : 1}
          anchor={{ x: 0.5, y: 0.5 }}
          zIndex={STACKING[marker.kind] ?? 0}
          cluster={isClustered(marker)}
          onPress={() => onPressMarker?.(marker)}
        >
          <Pin marker={marker} />
        </Marker>
      ))}
    </ClusteredMap>
  );
}

const styles = StyleSheet.create({
  pin: {
    minWidth: 28,
    height: 28,
    borderRadius: 14,
    borderWidth: 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
