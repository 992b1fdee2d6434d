import { countOf } from '@bakery/domain/text/wording';
import { clockTime, dayOfStart, localDate } from '@bakery/domain/time/clock';
import { parseClockTime } from '@bakery/domain/text/parsing';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { InfoRow, Section } from '../../../components/Card';
import { ChipGroup } from '../../../components/Chips';
import { VERBATIM } from '../../../components/form';
import { Column, Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';
import { useNow } from '../../../context/useNow';
import { departureText } from '../route/RouteFacts';
import { DateField } from '../forms/DateField';
import { SwitchRow } from '../forms/fields';
import { useOrganization } from '../queries/organization';
import { DepotField } from './DepotField';

/** Says which day the start time means, since a late one is the evening before. */
function Departure({ values: { date, startTime: typed, vehicleIds } }) {
  const { utcOffsets } = useOrganization();
  const now = useNow();
  const startTime = parseClockTime(typed);
  if (!startTime) return null;
  const day = dayOfStart(date, startTime);
  const hasPassed = day + startTime < localDate(now, utcOffsets) + clockTime(now, utcOffsets);
  const sentence = [
    `${countOf(vehicleIds.length, 'van')} from ${departureText({ date, startTime })}`,
    day !== date && ', the evening before',
    hasPassed && '. That time has passed.',
  ];
  return (
    <InfoRow icon="truck-fast-outline" tone={hasPassed ? 'warning' : 'text'}>
      {sentence.filter(Boolean).join('')}
    </InfoRow>
  );
}

function Vans({ settings: { vehicles, values, errors, untick } }) {
  const navigation = useNavigation();
  if (!vehicles) return null;
  if (vehicles.length === 0) {
    return (
      <Banner tone="warning" message="There is no active vehicle to plan with.">
        <Button onPress={() => navigation.navigate('Vehicles')}>Go to vehicles</Button>
      </Banner>
    );
  }
  const allIds = vehicles.map(({ id }) => id);
  return (
    <Labelled label="Vans" error={errors.vehicleIds}>
      <ChipGroup
        label="Vans"
        options={vehicles.map(({ id, plate }) => ({ value: id, label: plate }))}
        value={values.vehicleIds}
        onChange={(ids) => untick(allIds.filter((id) => !ids.includes(id)))}
      />
    </Labelled>
  );
}

export function PlanSettings({ settings, startsCollapsed, needsOptimize, onDate }) {
  const { values, errors, choose } = settings;
  const [expanded, setExpanded] = useState(null);
  const hasError = Boolean(settings.vehicles && errors.vehicleIds);
  const isOpen = hasError || (expanded ?? !startsCollapsed);
  return (
    <Section style={styles.section}>
      <Row top wrap>
        <DateField
          label="Delivery date"
          value={values.date}
          onChange={onDate}
          style={styles.date}
        />
        <TextField
          label="Start time"
          value={values.startTime}
          onChangeText={(startTime) => choose({ startTime })}
          error={errors.startTime}
          selectTextOnFocus
          style={styles.time}
          {...VERBATIM}
        />
      </Row>
      {isOpen && <Vans settings={settings} />}
      {isOpen && <DepotField depot={values.depot} onChange={(depot) => choose({ depot })} />}
      <SwitchRow
        label="Use fewest vans"
        hint={needsOptimize ? 'Optimize again to apply this.' : 'They may then drive further.'}
        value={values.fewestVans}
        onChange={(fewestVans) => choose({ fewestVans })}
      />
      <Row>
        <Column grow>
          <Departure values={values} />
        </Column>
        <Button mode="text" aria-expanded={isOpen} onPress={() => setExpanded(!isOpen)}>
          {isOpen ? 'Less' : 'Vans and depot'}
        </Button>
      </Row>
    </Section>
  );
}

const styles = StyleSheet.create({
  section: { gap: 8, paddingBottom: 4 },
  // A whole date and its three buttons.
  date: { flexGrow: 3, flexBasis: 272 },
  time: { flexGrow: 1, flexBasis: 90 },
});
