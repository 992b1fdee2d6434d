import { isEmptied } from '@bakery/domain/route/onBoard';
import { FlatList } from 'react-native';
import { Column } from '../../../components/Layout';
import { MeasuredRow } from '../../../components/MeasuredRow';
import { contentStyle } from '../../../components/Screen';
import { QueryPlaceholder } from '../layout/QueryState';
import { Heading } from './Heading';
import { NoRoutes } from './NoRoutes';
import { RouteCard } from './RouteCard';

const GROUPS = {
  'in progress': ['in_progress'],
  planned: ['published', 'draft'],
  done: ['completed'],
  emptied: ['emptied'],
};

const stateOf = ({ status, counts }) => (isEmptied(counts) ? 'emptied' : status);

/** The route cards, with whatever else shares their column `above` and `below`. */
export function RouteList({ fleet: { overview, routes, vans, colorOf }, above, below }) {
  const groups = Object.entries(GROUPS)
    .map(([name, statuses]) => [name, routes.filter((route) => statuses.includes(stateOf(route)))])
    .filter(([, members]) => members.length > 0);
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
