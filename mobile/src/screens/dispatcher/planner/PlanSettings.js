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
import { countOf } from '../../../components/labels';
import { Column, Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';
import { useNow } from '../../../context/useNow';
import { departureLabel } from '../route/RouteFacts';
import { DateField } from '../forms/DateField';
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
    `${countOf(vehicleIds.length, 'van')} from ${departureLabel({ date, startTime })}`,
    day !== date && ', the evening before',
    hasPassed && '. That time has passed.',
  ];
  return (
    <InfoRow icon="truck-fast-outline" tone={hasPassed ? 'warning' : 'text'}>
      {sentence.filter(Boolean).join('')}
    </InfoRow>
  );
}

function Vans({ settings: { vehicles, values, problems, untick } }) {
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
    <Labelled label="Vans" error={problems.vehicleIds}>
      <ChipGroup
        label="Vans"
        options={vehicles.map(({ id, plate }) => ({ value: id, label: plate }))}
        value={values.vehicleIds}
        onChange={(ids) => untick(allIds.filter((id) => !ids.includes(id)))}
      />
    </Labelled>
  );
}

export function PlanSettings({ settings, startsFolded, onDate }) {
  const { values, problems, choose } = settings;
  const [unfolded, setUnfolded] = useState(null);
  const hasProblem = Boolean(settings.vehicles && problems.vehicleIds);
  const isOpen = hasProblem || (unfolded ?? !startsFolded);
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
          error={problems.startTime}
          selectTextOnFocus
          style={styles.time}
          {...VERBATIM}
        />
      </Row>
      {isOpen && <Vans settings={settings} />}
      {isOpen && <DepotField depot={values.depot} onChange={(depot) => choose({ depot })} />}
      <Row>
        <Column grow>
          <Departure values={values} />
        </Column>
        <Button mode="text" aria-expanded={isOpen} onPress={() => setUnfolded(!isOpen)}>
          {isOpen ? 'Less' : 'Vans and depot'}
        </Button>
      </Row>
    </Section>
  );
}

const styles = StyleSheet.create({
  section: { gap: 8, paddingBottom: 4 },
  date: { flexGrow: 3, flexBasis: 220 },
  time: { flexGrow: 1, flexBasis: 90 },
});
