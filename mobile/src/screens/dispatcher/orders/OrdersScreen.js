import { dayLabel } from '@bakery/domain/text/times';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { addDays } from '@bakery/domain/time/clock';
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { ORDER_STATUSES } from '@bakery/domain/route/states';
import { useMemo } from 'react';
import { ActionBar } from '../../../components/ActionBar';
import { StatusBadge, statusLabel } from '../../../components/Badge';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { ordersApi } from '../../../services/api';
import { DateField } from '../forms/DateField';
import { FieldRow } from '../forms/fields';
import { FilterChips, SearchField, useFilters } from '../lists/ListFilters';
import { useOrganization } from '../queries/organization';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { Attempts, useAttempts } from './Attempts';
import { OrderCard, orderColumns } from './listing';
import { useMerge } from './useMerge';

const ANY_DATE = 'any';
const STATUSES = ORDER_STATUSES.map((value) => ({ value, label: statusLabel(value) }));

function MergeBar({ merge: { chosen, run, busy, error, stop } }) {
  const ready = chosen.length >= 2;
  const label = ready ? `Merge ${chosen.length} orders` : 'Merge';
  return (
    <ActionBar
      primary={{ label, busy, disabled: !ready, onPress: run }}
      secondary={{ label: 'Cancel', onPress: stop }}
    >
      <ErrorBanner message={error} />
      <Text>Choose two or more open orders for the same store and date.</Text>
    </ActionBar>
  );
}

/** What turns an order's row or card into a checkbox. */
const choosing = (merge, order) => ({
  role: 'checkbox',
  'aria-checked': merge.choice.has(order),
  disabled: !merge.choice.accepts(order),
  onPress: () => merge.toggle(order),
  style: !merge.choice.accepts(order) && { opacity: 0.45 },
});

function OrderBadge({ choice, order }) {
  if (!choice?.accepts(order)) return <StatusBadge status={shownStatusOf(order)} />;
  const box = choice.has(order) ? 'checkbox-marked' : 'checkbox-blank-outline';
  return <Icon name={box} size={24} tone="secondary" />;
}

/** A list of one day needs no date. One of all days is sorted by nothing else. */
function columnsOf(date, parts) {
  const state = { title: 'Status', sort: 'status', width: 136 };
  if (date) return orderColumns({ ...parts, state });
  const days = { title: 'Date', sort: 'date', width: 160 };
  return orderColumns({ ...parts, state, days }).map((column) =>
    column.sort === days.sort ? column : { ...column, sort: undefined },
  );
}

export function OrdersScreen({ navigation }) {
  const { today } = useOrganization();
  const [filters, setFilters] = useFilters();
  const date =
    filters.date === ANY_DATE ? null : (dateSchema.safeParse(filters.date).data ?? today);
  const merge = useMerge(date);
  const hasAttempts =
    useAttempts({ date, q: filters.q }, Boolean(date) && !filters.status).length > 0;
  // Today's vans have usually left, so an order for today takes choosing that date.
  const newOrderDate = filters.date && date >= today ? date : addDays(today, 1);

  const { choice } = merge;
  const parts = useMemo(
    () => ({
      when: (order) => dayLabel(order.deliveryDate, today),
      badge: (order) => <OrderBadge choice={choice} order={order} />,
    }),
    [today, choice],
  );
  const columns = useMemo(() => columnsOf(date, parts), [date, parts]);
  const pressOf = (order) =>
    merge.chosen
      ? choosing(merge, order)
      : { onPress: () => navigation.navigate('Order', { id: order.id }) };

  return (
    <RecordList
      title="Orders"
      actions={
        !merge.chosen && (
          <Row gap={4}>
            <Button mode="text" onPress={merge.start}>
              Merge
            </Button>
            <AddButton
              onPress={() => navigation.navigate('Order', { id: NEW, date: newOrderDate })}
            >
              Add order
            </AddButton>
          </Row>
        )
      }
      footer={merge.chosen && <MergeBar merge={merge} />}
      api={ordersApi}
      importKind="orders"
      noun="order"
      scope={{ date }}
      narrowedBy={['q', 'status']}
      empty={{
        icon: 'clipboard-list-outline',
        title: date ? 'No orders for this day' : 'No orders yet',
        hint: 'Add an order, or choose another date. Standing orders add each day’s by themselves.',
      }}
      showsOtherResults={hasAttempts}
      columns={columns}
      usualSort={date ? 'store' : '-date'}
      renderCard={(order) => <OrderCard order={order} {...parts} />}
      pressOf={pressOf}
    >
      <FieldRow minWidth={300}>
        <DateField
          label="Delivery date"
          placeholder="Any date"
          clearable
          value={date}
          onChange={(chosen) => setFilters({ date: chosen ?? ANY_DATE })}
        />
        <SearchField heading="Store or SKU" label="Search store name, code or SKU" />
      </FieldRow>
      <FilterChips name="status" label="Status" options={STATUSES} />
      {hasAttempts && <Attempts date={date} q={filters.q} />}
    </RecordList>
  );
}
