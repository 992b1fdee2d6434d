import { depotOf, formatPlace } from '@bakery/domain/route/places';
import { place } from '@bakery/domain/schemas/fields';
import { useState } from 'react';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { useSchemaForm } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Labelled } from '../../../components/TextField';
import { useOrganization } from '../queries/organization';
import { PlaceField } from '../forms/PlaceField';

function DepotDialog({ depot, onChoose, onDismiss }) {
  const form = useSchemaForm({ schema: place, defaultValues: depot, save: onChoose });
  return (
    <Dialog title="Where this plan starts and ends" onDismiss={onDismiss}>
      <PlaceField form={form} names={['lat', 'lng']} kind="depot" pinLabel="Depot" />
      <Button main mode="filled" onPress={form.submit}>
        Use this depot
      </Button>
      <Button onPress={onDismiss}>Cancel</Button>
    </Dialog>
  );
}

export function DepotField({ depot, onChange }) {
  const usual = depotOf(useOrganization());
  const [isOpen, setOpen] = useState(false);
  const isUsual = formatPlace(depot) === formatPlace(usual);
  function choose(chosen) {
    setOpen(false);
    onChange(chosen);
  }

  return (
    <Labelled label="Depot">
      <Row wrap>
        <Text style={{ flexGrow: 1 }}>{isUsual ? 'The bakery' : formatPlace(depot)}</Text>
        {!isUsual && <Button onPress={() => onChange(usual)}>Use the bakery</Button>}
        <Button onPress={() => setOpen(true)}>Change depot</Button>
      </Row>
      {isOpen && <DepotDialog depot={depot} onChoose={choose} onDismiss={() => setOpen(false)} />}
    </Labelled>
  );
}
