import { depotOf, placeOf } from '@bakery/domain/route/places';
import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { InfoRow } from '../../../components/Card';
import { Chip } from '../../../components/Chips';
import { Column, Row } from '../../../components/Layout';
import { depotMarker, MARKS } from '../../../components/map/markers';
import { PlaceMap } from '../../../components/map/PlaceMap';
import { Text } from '../../../components/Text';
import { TARGET, useColors } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { useStorePins } from '../queries/routes';
import { useOrganization } from '../queries/organization';
import { routeLinesOf, otherStoreMarkers, stopMarkersOf, vanMarkerOf } from './fleetDrawing';
import { useDrawnRoutes } from './useDrawnRoutes';

const Legend = () => (
  <Row wrap gap={12} style={styles.marks}>
    {Object.values(MARKS).map(({ icon, label, isTrouble }) => (
      <InfoRow key={label} icon={icon} tone={isTrouble ? 'error' : 'muted'}>
        {label}
      </InfoRow>
    ))}
  </Row>
);

/** Where not every route is drawn, the other `stores` show as clusters. */
function useDrawing({ vans, colorOf, chosen }, routes, stores) {
  const organization = useOrganization();
  const { fill } = useColors();
  const now = useNow();
  const chosenId = chosen?.id;

  return useMemo(() => {
    const hasFocus = routes.some(({ id }) => id === chosenId);
    const looksOf = (id) => ({
      color: colorOf(id),
      isChosen: id === chosenId,
      faded: hasFocus && id !== chosenId,
    });
    const markers = [
      depotMarker(depotOf(organization)),
      ...otherStoreMarkers(stores ?? [], routes, { color: fill.neutral, faded: hasFocus }),
      ...routes.flatMap((route) => stopMarkersOf(route, looksOf(route.id))),
      ...vans.filter(placeOf).map((van) => vanMarkerOf(van, looksOf(van.routeId), now)),
    ];
    const lines = routes.flatMap((route) => routeLinesOf(route, looksOf(route.id)));
    const isLocated = vans.some(placeOf);
    const fitKey = hasFocus ? chosenId : [stores?.length ?? routes.length, isLocated].join();
    return { markers, lines, fitKey };
  }, [organization, stores, routes, vans, colorOf, chosenId, fill, now]);
}

/** The night's routes and their vans. A van without a position is named beneath the map. */
export function FleetMap({ fleet, style }) {
  const navigation = useNavigation();
  const { vans, chosen, toggle } = fleet;
  const { drawn, drawnCount, undrawnCount } = useDrawnRoutes(fleet);
  const showsStores = undrawnCount > 0 || drawnCount === 0;
  const { data: stores } = useStorePins({ enabled: showsStores });
  const drawing = useDrawing(fleet, drawn, showsStores ? stores : undefined);
  const unlocated = vans.filter((position) => !placeOf(position));
  const openRoute = (routeId, stopId) => navigation.navigate('RouteDetail', { routeId, stopId });

  function press({ kind, id, routeId }) {
    if (kind === 'van') openRoute(routeId);
    if (kind === 'store') navigation.navigate('Store', { id });
    if (kind !== 'stop') return;
    if (routeId === chosen?.id) openRoute(routeId, id);
    else toggle(routeId);
  }

  return (
    <Column gap={0} role="region" aria-label="Vans on the road" style={style}>
      <PlaceMap cluster {...drawing} onPressMarker={press} style={styles.map} />
      <Row wrap spread gap={0} style={styles.legend}>
        <Legend />
        {chosen && (
          <Button mode="text" icon="close" onPress={() => toggle(chosen.id)}>
            Show all routes
          </Button>
        )}
      </Row>
      {undrawnCount > 0 && (
        <Text variant="detail" tone="muted">
          {`${drawnCount} of ${drawnCount + undrawnCount} routes are drawn. Choose any other to see it.`}
        </Text>
      )}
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
  legend: { minHeight: TARGET.other, alignContent: 'center' },
  marks: { flexShrink: 1 },
  strip: { flexGrow: 0 },
  chips: { gap: 8 },
});
