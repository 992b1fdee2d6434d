import { depotOf, placeOf } from '@bakery/domain/route/places';
import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Chip } from '../../../components/Chips';
import { Column } from '../../../components/Layout';
import { PlaceMap } from '../../../components/map/PlaceMap';
import { useColors } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { depotMarker, vanMarker } from '../route/markers';
import { useStorePins } from '../queries/routes';
import { useOrganization } from '../queries/organization';

/** The vans on the road among the stores. One without a position is named beneath the map. */
export function FleetMap({ fleet: { vans: positions, colorOf }, style }) {
  const navigation = useNavigation();
  const organization = useOrganization();
  const { fill } = useColors();
  const now = useNow();
  const { data: stores } = useStorePins();
  const unlocated = positions.filter((position) => !placeOf(position));
  const openRoute = (routeId) => navigation.navigate('RouteDetail', { routeId });

  const markers = useMemo(
    () => [
      depotMarker(depotOf(organization)),
      ...(stores ?? []).map(({ id, name, lat, lng }) => ({
        id,
        lat,
        lng,
        kind: 'store',
        label: name,
        color: fill.neutral,
      })),
      ...positions.filter(placeOf).map((van) => vanMarker(van, colorOf(van.routeId), now)),
    ],
    [organization, stores, positions, colorOf, fill, now],
  );

  function open({ kind, id, routeId }) {
    if (kind === 'van') openRoute(routeId);
    if (kind === 'store') navigation.navigate('Store', { id });
  }

  return (
    <Column role="region" aria-label="Vans on the road" style={style}>
      <PlaceMap
        cluster
        markers={markers}
        fitKey={`${stores?.length} ${positions.length > unlocated.length}`}
        onPressMarker={open}
        style={styles.map}
      />
      {unlocated.length > 0 && (
        <ScrollView horizontal style={styles.strip} contentContainerStyle={styles.chips}>
          {unlocated.map(({ routeId, plate }) => (
            <Chip key={routeId} icon="crosshairs-off" onPress={() => openRoute(routeId)}>
              {`${plate} · No location`}
            </Chip>
          ))}
        </ScrollView>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  map: { flex: 1 },
  strip: { flexGrow: 0 },
  chips: { gap: 8 },
});
