import { formatQuantity } from '@bakery/domain/goods/quantities';
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { dayLabel } from '@bakery/domain/text/times';
import { addDays, clockTime } from '@bakery/domain/time/clock';
import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { FragileBadge } from '../../../components/Badge';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { EmptyState } from '../../../components/EmptyState';
import { Column, Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { makeStyles } from '../../../context/theme';
import { getProduction, saveExport } from '../../../services/exportApi';
import { DateField } from '../forms/DateField';
import { QueryPlaceholder, retryWhileFailing, StaleBanner } from '../layout/QueryState';
import { FilterChips, useFilters } from '../lists/ListFilters';
import { CATEGORY_OPTIONS } from '../products/wording';
import { useOrganization } from '../queries/organization';

const UNPLANNED = 'unplanned';
const NIGHT_SHIFT_ENDS = '06:00';

/** Past midnight the bakehouse is still working for today's vans. */
const dateBeingBaked = ({ today, utcOffsets }) =>
  clockTime(Date.now(), utcOffsets) < NIGHT_SHIFT_ENDS ? today : addDays(today, 1);

function amountOf({ total, unplanned, byVan }, van) {
  if (!van) return total;
  return van === UNPLANNED ? unplanned : (byVan[van] ?? '0');
}

function ProductRow({ product, van, showsUnplanned }) {
  const { name, packageLabel, unitType, unplanned, fragile } = product;
  return (
    <Row role="listitem" gap={12} style={useStyles().row}>
      <Row wrap grow>
        <Text variant="large">{packageLabel ? `${name}, ${packageLabel}` : name}</Text>
        {fragile && <FragileBadge />}
      </Row>
      <Column gap={0} style={{ maxWidth: '50%', alignItems: 'flex-end' }}>
        <Text variant="large" bold>
          {formatQuantity(amountOf(product, van), unitType)}
        </Text>
        {showsUnplanned && unplanned !== '0' && (
          <Text variant="detail" tone="warning">
            {formatQuantity(unplanned, unitType)} not planned
          </Text>
        )}
      </Column>
    </Row>
  );
}

function Totals({ production: { vans, products } }) {
  const [{ van }] = useFilters();
  const options = vans.map(({ id, plate }) => ({ value: id, label: plate }));
  if (products.some(({ unplanned }) => unplanned !== '0'))
    options.push({ value: UNPLANNED, label: 'Not planned' });
  const shown = products.filter((product) => amountOf(product, van) !== '0');
  const groups = CATEGORY_OPTIONS.map(({ value, label }) => ({
    label,
    members: shown.filter(({ category }) => category === value),
  }));

  return (
    <>
      {Boolean(vans.length > 0 || van) && (
        <FilterChips name="van" label="Van" allLabel="Total" options={options} />
      )}
      {shown.length === 0 && (
        <EmptyState
          icon="chef-hat"
          title="Nothing to make"
          hint={van ? 'Choose Total for all orders.' : 'This date has no orders. Try another.'}
        />
      )}
      {groups
        .filter(({ members }) => members.length > 0)
        .map(({ label, members }) => (
          <Section key={label} title={label}>
            <Column role="list" gap={0}>
              {members.map((product) => (
                <ProductRow
                  key={product.id}
                  product={product}
                  van={van}
                  showsUnplanned={!van && vans.length > 0}
                />
              ))}
            </Column>
          </Section>
        ))}
    </>
  );
}

export function ProductionScreen({ onBack }) {
  const organization = useOrganization();
  const [filters, setFilters] = useFilters();
  const [usualDate] = useState(() => dateBeingBaked(organization));
  const date = dateSchema.safeParse(filters.date).data ?? usualDate;
  const query = useQuery({
    queryKey: ['production', date],
    queryFn: () => getProduction(date),
    refetchInterval: retryWhileFailing(30_000),
    subscribed: useIsFocused(),
  });
  const download = useAction(() => saveExport('production', { date, format: 'xlsx' }));

  return (
    <Screen
      title="Production"
      subtitle={dayLabel(date, organization.today)}
      onBack={onBack}
      actions={
        <Button icon="download" busy={download.busy} onPress={download.run}>
          Download
        </Button>
      }
      footer={<StaleBanner query={query} />}
    >
      <ErrorBanner message={download.error} onDismiss={download.dismiss} />
      <DateField
        label="Delivery date"
        value={date}
        onChange={(chosen) => setFilters({ date: chosen, van: undefined })}
      />
      {query.data ? <Totals production={query.data} /> : <QueryPlaceholder query={query} />}
    </Screen>
  );
}

const useStyles = makeStyles((colors) => ({
  row: { paddingVertical: 8, borderTopWidth: 1, borderTopColor: colors.border },
}));
