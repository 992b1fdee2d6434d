import { Badge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { windowText } from '../../../components/wording';
import { Text } from '../../../components/Text';
import { storesApi } from '../../../services/api';
import { FilterChips, SearchField, useFilters } from '../lists/ListFilters';
import { AddButton, RecordCard, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { StoresMap } from './StoresMap';

const VIEWS = [{ value: 'map', label: 'Map', icon: 'map-outline' }];

const EMPTY = {
  icon: 'storefront-outline',
  title: 'No stores yet',
  hint: 'Add each shop that you deliver to, with its place on the map and its receiving window.',
};

const StoreCard = ({ store, onPress }) => (
  <RecordCard onPress={onPress}>
    <CardTitle title={store.name}>
      {store.keyDrop && (
        <Badge tone="info" icon="key-variant">
          Key drop
        </Badge>
      )}
    </CardTitle>
    <InfoRow icon="map-marker-outline">{store.address}</InfoRow>
    <InfoRow icon="clock-outline">{windowText(store)}</InfoRow>
    <CardFooter>
      <Text variant="detail" bold>
        {store.code}
      </Text>
    </CardFooter>
  </RecordCard>
);

export function StoresScreen({ navigation }) {
  const [{ view }] = useFilters();
  const open = (id) => navigation.navigate('Store', { id });
  const frame = {
    title: 'Stores',
    actions: <AddButton onPress={() => open(NEW)}>Add store</AddButton>,
    children: (
      <>
        <SearchField label="Search name, code or address" />
        <FilterChips name="view" label="View" allLabel="List" options={VIEWS} />
      </>
    ),
  };

  if (view === 'map') return <StoresMap {...frame} onOpen={open} />;
  return (
    <RecordList
      {...frame}
      api={storesApi}
      noun="store"
      narrowedBy={['q']}
      empty={EMPTY}
      renderCard={(store) => <StoreCard store={store} onPress={() => open(store.id)} />}
    />
  );
}
