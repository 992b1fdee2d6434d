import { formatDate } from '@bakery/domain/text/times';
import { useRef } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { Column } from '../../../components/Layout';
import { KEEPS_PLACE } from '../../../components/LongList';
import { contentStyle } from '../../../components/Screen';
import { QueryPlaceholder } from '../layout/QueryState';
import { Heading } from './Heading';
import { NoRoutes } from './NoRoutes';
import { RouteCard } from './RouteCard';

const datesOf = (routes) => [...new Set(routes.map(({ date }) => formatDate(date)))].join(' and ');

/** The route cards, with whatever else shares their column `above` and `below`, and a phone's `map`. */
export function RouteList({ fleet, above, map, below }) {
  const { overview, night, vans, colorOf, chosen, toggle } = fleet;
  const list = useRef(null);
  const mapTop = useRef(0);

  function choose(routeId) {
    toggle(routeId);
    if (map) list.current.scrollToOffset({ offset: mapTop.current });
  }

  const renderItem = ({ item: route }) => (
    <>
      {route === night.others[0] && (
        <View style={styles.apart}>
          <Heading title={`Routes for ${datesOf(night.others)}`} />
        </View>
      )}
      <RouteCard
        route={route}
        color={colorOf(route.id)}
        position={vans.find(({ routeId }) => routeId === route.id)}
        isChosen={route.id === chosen?.id}
        onToggle={choose}
      />
    </>
  );

  return (
    <FlatList
      ref={list}
      data={[...night.routes, ...night.others]}
      renderItem={renderItem}
      {...KEEPS_PLACE}
      windowSize={3}
      contentContainerStyle={[contentStyle(), styles.content]}
      ListHeaderComponent={
        <Column gap={12}>
          {above}
          {map && (
            <View onLayout={({ nativeEvent }) => (mapTop.current = nativeEvent.layout.y)}>
              {map}
            </View>
          )}
          {night.routes.length > 0 && <Heading title="Routes" count="Trouble first" />}
        </Column>
      }
      ListEmptyComponent={overview.data ? <NoRoutes /> : <QueryPlaceholder query={overview} />}
      ListFooterComponent={below}
      ListFooterComponentStyle={styles.apart}
    />
  );
}

// Cards are spaced from within: the list would leave a `gap` out of their offsets.
const styles = StyleSheet.create({ content: { gap: 0 }, apart: { paddingTop: 16 } });
