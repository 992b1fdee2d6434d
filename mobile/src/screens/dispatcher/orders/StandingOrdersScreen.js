import { weekdayName } from '@bakery/domain/text/times';
import { Badge } from '../../../components/Badge';
import { standingOrdersApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { OrderCard, orderColumns } from './listing';

const STATES = [
  { value: 'true', label: 'Running' },
  { value: 'false', label: 'Paused' },
];

const EMPTY = {
  icon: 'calendar-sync-outline',
  title: 'No standing orders yet',
  hint: 'Enter once what a store takes every week, and its orders appear a week ahead.',
};

const PARTS = {
  when: ({ weekdays }) =>
    weekdays.length === 7 ? 'Every day' : weekdays.map(weekdayName).join(', '),
  badge: ({ active }) => (active ? <Badge tone="success">Running</Badge> : <Badge>Paused</Badge>),
};

const COLUMNS = orderColumns({
  ...PARTS,
  days: { title: 'Days', share: 2.5 },
  state: { title: 'State', sort: 'active', width: 92 },
});

export function StandingOrdersScreen({ navigation, onBack }) {
  const open = (id) => navigation.navigate('StandingOrder', { id });
  return (
    <RecordList
      title="Standing orders"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Add</AddButton>}
      api={standingOrdersApi}
      importKind="standing-orders"
      noun="standing order"
      narrowedBy={['q', 'active']}
      empty={EMPTY}
      columns={COLUMNS}
      usualSort="store"
      renderCard={(order) => <OrderCard order={order} {...PARTS} />}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    >
      <SearchField label="Search store name or code" />
      <FilterChips name="active" label="State" options={STATES} />
    </RecordList>
  );
}
