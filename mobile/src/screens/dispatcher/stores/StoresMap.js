import { countOf } from '@bakery/domain/text/wording';
import { depotOf } from '@bakery/domain/route/places';
import { useIsFocused } from '@react-navigation/native';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { Column } from '../../../components/Layout';
import { PlaceMap } from '../../../components/map/PlaceMap';
import { contentStyle, Screen } from '../../../components/Screen';
import { storesApi } from '../../../services/api';
import { depotMarker, storeMarker } from '../../../components/map/markers';
import { useFilters } from '../lists/ListFilters';
import { Notice } from '../layout/Notice';
import { useOrganization } from '../queries/organization';
import { QueryPlaceholder, retryWhileFailing, StaleBanner } from '../layout/QueryState';
import { LIST_WIDTH } from '../lists/RecordList';

/** Every store that matches the search, clustered. Children are the search and filters. */
export function StoresMap({ onOpen, children, ...screen }) {
  const organization = useOrganization();
  const [{ q }] = useFilters();
  const query = useQuery({
    queryKey: [storesApi.name, 'pins', q],
    queryFn: async () => ({ ...(await storesApi.pins({ q })), q }),
    placeholderData: keepPreviousData,
    refetchInterval: retryWhileFailing(),
    subscribed: useIsFocused(),
  });
  const pins = query.data;
  const markers = useMemo(
    () => pins && [depotMarker(depotOf(organization)), ...pins.items.map(storeMarker)],
    [organization, pins],
  );

  return (
    <Screen scroll={false} subtitle={pins ? countOf(pins.total, 'store') : ' '} {...screen}>
      <Column grow style={contentStyle(LIST_WIDTH)}>
        {children}
        {pins ? (
          <PlaceMap
            cluster
            markers={markers}
            fitKey={pins.q ?? ''}
            onPressMarker={({ kind, id }) => kind === 'store' && onOpen(id)}
            style={{ flex: 1 }}
          />
        ) : (
          <QueryPlaceholder query={query} />
        )}
      </Column>
      <Notice />
      <StaleBanner query={query} />
    </Screen>
  );
}
