import { isRouteCompleted, isRouteInProgress } from '@bakery/domain/route/states';
import { isEmptied } from '@bakery/domain/route/onBoard';
import { FlatList } from 'react-native';
import { Column } from '../../../components/Layout';
import { MeasuredRow } from '../../../components/LongList';
import { contentStyle } from '../../../components/Screen';
import { QueryPlaceholder } from '../layout/QueryState';
import { Heading } from './Heading';
import { NoRoutes } from './NoRoutes';
import { RouteCard } from './RouteCard';

const GROUPS = ['in progress', 'planned', 'done', 'emptied'];

function groupOf(route) {
  if (isEmptied(route.counts)) return 'emptied';
  if (isRouteInProgress(route)) return 'in progress';
  return isRouteCompleted(route) ? 'done' : 'planned';
}

/** The route cards, with whatever else shares their column `above` and `below`. */
export function RouteList({ fleet: { overview, routes, vans, colorOf }, above, below }) {
  const groups = GROUPS.map((name) => [
    name,
    routes.filter((route) => groupOf(route) === name),
  ]).filter(([, members]) => members.length > 0);
  const summary = groups.map(([name, members]) => `${members.length} ${name}`).join(' · ');

  return (
    <FlatList
      data={groups.flatMap(([, members]) => members)}
      CellRendererComponent={MeasuredRow}
      contentContainerStyle={contentStyle()}
      ListHeaderComponent={
        <Column gap={12}>
          {above}
          {routes.length > 0 && <Heading title="Routes" count={summary} />}
        </Column>
      }
      ListEmptyComponent={overview.data ? <NoRoutes /> : <QueryPlaceholder query={overview} />}
      ListFooterComponent={below}
      renderItem={({ item: route }) => (
        <RouteCard
          route={route}
          color={colorOf(route.id)}
          position={vans.find(({ routeId }) => routeId === route.id)}
        />
      )}
    />
  );
}
