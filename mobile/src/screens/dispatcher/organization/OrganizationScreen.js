import { organizationSchema } from '@bakery/domain/schemas/accounts';
import { useIsFocused } from '@react-navigation/native';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { StyleSheet } from 'react-native';
import { Section } from '../../../components/Card';
import { Row } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { organizationApi } from '../../../services/api';
import { FieldRow, NumberField } from '../forms/fields';
import { SaveBar } from '../forms/FormScreen';
import { notify } from '../layout/Notice';
import { ORGANIZATION_QUERY, useOrganization } from '../queries/organization';
import { useLeaveGuard } from '../forms/useLeaveGuard';
import { useRecordForm } from '../forms/useRecordForm';
import { Backups } from './Backups';
import { BakeryFields } from './BakeryFields';
import { Punctuality } from './Punctuality';
import { StreetMap } from './StreetMap';

const HOURS = Array.from({ length: 24 }, (_, hour) => `${String(hour).padStart(2, '0')}:00`);

const TravelFields = ({ form }) => (
  <Section title="Travel">
    <NumberField
      form={form}
      name="marginMinutes"
      label="Safety margin in minutes"
      hint="Plans aim to arrive this long before a window closes. 0 turns it off."
    />
    <FieldRow>
      <NumberField
        form={form}
        name="detourFactor"
        label="Detour factor"
        hint="How much longer the road is than a straight line"
      />
      <NumberField
        form={form}
        name="serviceMinutes"
        label="Minutes per stop"
        hint="For stores that have no time of their own"
      />
    </FieldRow>
    <Text bold>Average speed in km/h, by the hour in which a route starts</Text>
    <Row wrap top>
      {HOURS.map((label, hour) => (
        <NumberField
          key={label}
          form={form}
          name={`speedKmhByHour.${hour}`}
          label={label}
          aria-label={`Speed from ${label}`}
          style={styles.speed}
        />
      ))}
    </Row>
    <Text variant="detail" tone="muted">
      Times learned from your own nights take over from these. Routes that are already planned keep
      the times they were planned with.
    </Text>
  </Section>
);

export function OrganizationScreen({ onBack }) {
  const queryClient = useQueryClient();
  const form = useRecordForm({
    api: organizationApi,
    schema: organizationSchema,
    record: useOrganization(),
    onSaved: (saved) => queryClient.setQueryData(ORGANIZATION_QUERY.queryKey, saved),
    onDone: () => notify('Saved the settings'),
  });
  useLeaveGuard(form.formState.isDirty);
  // The app's copy can be a minute old.
  useQuery({ ...ORGANIZATION_QUERY, subscribed: useIsFocused() });

  return (
    <Screen title="Organization" onBack={onBack} footer={<SaveBar form={form} />}>
      <BakeryFields form={form} />
      <StreetMap />
      <Punctuality />
      <TravelFields form={form} />
      <Backups />
    </Screen>
  );
}

const styles = StyleSheet.create({ speed: { width: 76, flexGrow: 1 } });
