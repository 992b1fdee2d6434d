import { deliveriesQuery, productionQuery } from '@bakery/domain/schemas/dates';
import { date, optional, record } from '@bakery/domain/schemas/fields';
import { addDays } from '@bakery/domain/time/clock';
import { useState } from 'react';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { Section } from '../../../components/Card';
import { Chip, ChipGroup } from '../../../components/Chips';
import { useSchemaForm } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Labelled } from '../../../components/TextField';
import { saveExport } from '../../../services/exportApi';
import { FieldRow, FormDateField } from '../forms/fields';
import { NO_STORE, OptionalStore, withPickedStore } from '../forms/OptionalStore';
import { Notice, notify } from '../layout/Notice';
import { useOrganization } from '../queries/organization';

const monthUpTo = (day) => ({ from: `${day.slice(0, 8)}01`, to: day });

const DateRange = ({ form }) => (
  <FieldRow minWidth={300}>
    <FormDateField form={form} name="from" label="First day" />
    <FormDateField form={form} name="to" label="Last day" />
  </FieldRow>
);

function DeliveriesFields({ form }) {
  const thisMonth = monthUpTo(useOrganization().today);
  const lastMonth = monthUpTo(addDays(thisMonth.from, -1));
  const show = (range) => () => form.reset({ ...form.getValues(), ...range });
  return (
    <>
      <DateRange form={form} />
      <Row wrap>
        <Chip onPress={show(lastMonth)}>Last month</Chip>
        <Chip onPress={show(thisMonth)}>This month</Chip>
      </Row>
      <OptionalStore form={form} placeholder="All stores" />
    </>
  );
}

const TEMPLATE = 'The file imports again as it is, so it is also a template.';
const wholeList = (label) => ({ label, hint: TEMPLATE, schema: record({}) });

const KINDS = {
  deliveries: {
    label: 'Deliveries',
    hint: 'A row for each order line: ordered, short, damaged and accepted, with driver and times.',
    schema: withPickedStore(deliveriesQuery),
    blank: (today) => ({ ...monthUpTo(today), ...NO_STORE }),
    Fields: DeliveriesFields,
  },
  production: {
    label: 'Production',
    hint: 'The total of each product for one date, and what each van takes.',
    schema: productionQuery,
    blank: (today) => ({ date: addDays(today, 1) }),
    Fields: ({ form }) => <FormDateField form={form} name="date" label="Delivery date" />,
  },
  orders: {
    label: 'Orders',
    hint: `Without dates, the orders still to be delivered. ${TEMPLATE}`,
    schema: record({ from: optional(date), to: optional(date) }),
    blank: () => ({ from: '', to: '' }),
    Fields: DateRange,
  },
  'standing-orders': wholeList('Standing orders'),
  stores: wholeList('Stores'),
  products: wholeList('Products'),
};

const KIND_OPTIONS = Object.entries(KINDS).map(([value, { label }]) => ({ value, label }));
const FORMATS = [
  { value: 'xlsx', label: 'Excel (.xlsx)' },
  { value: 'csv', label: 'CSV' },
];

function ExportForm({ kind, onKind, format, onFormat, onBack }) {
  const { label, hint, schema, blank, Fields } = KINDS[kind];
  const { today } = useOrganization();
  async function save(query) {
    await saveExport(kind, { ...query, format });
    notify(`Exported ${label.toLowerCase()}`);
  }
  const form = useSchemaForm({ schema, defaultValues: blank?.(today) ?? {}, save });
  const download = { label: 'Download', icon: 'download', busy: form.saving, onPress: form.submit };

  return (
    <Screen
      title="Export"
      onBack={onBack}
      footer={
        <>
          <Notice />
          <ActionBar primary={download}>
            <ErrorBanner title="Not exported" message={form.failure} />
          </ActionBar>
        </>
      }
    >
      <Section>
        <Labelled label="What" hint={hint}>
          <ChipGroup label="What" options={KIND_OPTIONS} value={kind} onChange={onKind} />
        </Labelled>
        {Fields && <Fields form={form} />}
        <Labelled label="Format">
          <ChipGroup label="Format" options={FORMATS} value={format} onChange={onFormat} />
        </Labelled>
      </Section>
    </Screen>
  );
}

export function ExportScreen({ route: { params }, navigation, onBack }) {
  const kind = Object.hasOwn(KINDS, params?.kind) ? params.kind : 'deliveries';
  const [format, setFormat] = useState('xlsx');
  return (
    <ExportForm
      key={kind}
      kind={kind}
      onKind={(chosen) => navigation.setParams({ kind: chosen })}
      format={format}
      onFormat={setFormat}
      onBack={onBack}
    />
  );
}
