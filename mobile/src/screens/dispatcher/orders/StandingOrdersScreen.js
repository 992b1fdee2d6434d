import { weekdayName } from '@bakery/domain/text/times';
import { Badge } from '../../../components/Badge';
import { standingOrdersApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { OrderCard } from './OrderCard';

const STATES = [
  { value: 'true', label: 'Running' },
  { value: 'false', label: 'Paused' },
];

const EMPTY = {
  icon: 'calendar-sync-outline',
  title: 'No standing orders yet',
  hint: 'Enter once what a store takes every week, and its orders appear a week ahead.',
};

const daysText = (weekdays) =>
  weekdays.length === 7 ? 'Every day' : weekdays.map(weekdayName).join(', ');

export function StandingOrdersScreen({ navigation, onBack }) {
  const open = (id) => navigation.navigate('StandingOrder', { id });
  return (
    <RecordList
      title="Standing orders"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Add</AddButton>}
      api={standingOrdersApi}
      noun="standing order"
      narrowedBy={['q', 'active']}
      empty={EMPTY}
      renderCard={(order) => (
        <OrderCard
          order={order}
          when={daysText(order.weekdays)}
          badge={order.active ? <Badge tone="success">Running</Badge> : <Badge>Paused</Badge>}
          onPress={() => open(order.id)}
        />
      )}
    >
      <SearchField label="Search store name or code" />
      <FilterChips name="active" label="State" options={STATES} />
    </RecordList>
  );
}
