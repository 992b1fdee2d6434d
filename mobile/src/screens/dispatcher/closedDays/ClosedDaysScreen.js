import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { closedDaysApi } from '../../../services/api';
import { NEW } from '../forms/RecordLoader';
import { FilterChips, useFilters } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { useOrganization } from '../queries/organization';
import { daysText, whoIsClosed } from './wording';

const EMPTY = {
  icon: 'calendar-remove-outline',
  title: 'No closed days ahead',
  hint: "Add a public holiday or a shop's summer break, and standing orders skip it.",
};

const columnsOn = (today) => [
  { title: 'Days', cell: (range) => daysText(range, today) },
  { title: 'Closed', cell: whoIsClosed },
  { title: 'Note', cell: ({ note }) => note ?? '' },
];

const RangeCard = ({ range, today }) => (
  <>
    <CardTitle title={daysText(range, today)} />
    {Boolean(range.note) && <InfoRow icon="note-text-outline">{range.note}</InfoRow>}
    <CardFooter>
      <InfoRow icon={range.storeId ? 'storefront-outline' : 'domain'} tone="text" bold>
        {whoIsClosed(range)}
      </InfoRow>
    </CardFooter>
  </>
);

export function ClosedDaysScreen({ navigation, onBack }) {
  const { today } = useOrganization();
  const [{ show }] = useFilters();
  const open = (id) => navigation.navigate('ClosedDay', { id });
  return (
    <RecordList
      title="Closed days"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Add days</AddButton>}
      api={closedDaysApi}
      noun="date range"
      scope={{ from: show ? undefined : today }}
      narrowedBy={[]}
      empty={EMPTY}
      columns={columnsOn(today)}
      renderCard={(range) => <RangeCard range={range} today={today} />}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    >
      <FilterChips
        name="show"
        label="Show"
        allLabel="From today"
        options={[{ value: 'all', label: 'Past ones too' }]}
      />
    </RecordList>
  );
}
