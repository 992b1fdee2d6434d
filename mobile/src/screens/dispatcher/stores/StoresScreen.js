import { windowText } from '@bakery/domain/text/times';
import { Badge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { storesApi } from '../../../services/api';
import { FilterChips, SearchField, useFilters } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { StoresMap } from './StoresMap';

const VIEWS = [{ value: 'map', label: 'Map', icon: 'map-outline' }];

const EMPTY = {
  icon: 'storefront-outline',
  title: 'No stores yet',
  hint: 'Add each shop that you deliver to, with its place on the map and its receiving window.',
};

const keyDropBadge = ({ keyDrop }) =>
  keyDrop && (
    <Badge tone="info" icon="key-variant">
      Key drop
    </Badge>
  );

const COLUMNS = [
  { title: 'Name', sort: 'name', isBold: true, cell: ({ name }) => name },
  { title: 'Code', sort: 'code', width: 110, cell: ({ code }) => code },
  { title: 'Address', share: 1.5, cell: ({ address }) => address },
  { title: 'Window', sort: 'window', width: 120, cell: windowText },
  { title: 'Access', sort: 'keyDrop', width: 120, cell: keyDropBadge },
];

const StoreCard = ({ store }) => (
  <>
    <CardTitle title={store.name}>{keyDropBadge(store)}</CardTitle>
    <InfoRow icon="map-marker-outline">{store.address}</InfoRow>
    <InfoRow icon="clock-outline">{windowText(store)}</InfoRow>
    <CardFooter>
      <Text variant="detail" bold>
        {store.code}
      </Text>
    </CardFooter>
  </>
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
      importKind="stores"
      noun="store"
      narrowedBy={['q']}
      empty={EMPTY}
      columns={COLUMNS}
      usualSort="name"
      renderCard={(store) => <StoreCard store={store} />}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    />
  );
}
