// What the planner needs to know of a store beside its place and window.
import { countOf } from '@bakery/domain/text/wording';
import { useQuery } from '@tanstack/react-query';
import { storesApi } from '../../../services/api';
import { ChoiceField, NumberField } from '../forms/fields';
import { useOrganization } from '../queries/organization';
import { recordKey } from '../queries/useRecordChanged';
import { useVehicles } from '../queries/routes';

export function DoorTimeField({ form, store }) {
  const { serviceMinutes } = useOrganization();
  const { data: learned } = useQuery({
    queryKey: [...recordKey(storesApi, store?.id), 'door-time'],
    queryFn: () => storesApi.doorTime(store.id),
    enabled: Boolean(store),
  });
  const hint = learned?.visits
    ? `Learned from ${countOf(learned.visits, 'visit')}: ${learned.minutes.toFixed(1)} min. Leave empty to use that.`
    : `Leave empty for the usual ${serviceMinutes}, until the time is learned from visits`;
  return (
    <NumberField
      form={form}
      name="serviceMinutes"
      label="Minutes per stop (optional)"
      hint={hint}
    />
  );
}

export function UsualVanField({ form, store }) {
  const vans = useVehicles()?.filter(({ id, active }) => active || id === store?.usualVehicleId);
  if (!vans?.length) return null;
  return (
    <ChoiceField
      form={form}
      name="usualVehicleId"
      label="Usual van"
      hint="Optimize always uses this van, if it is ticked and has room."
      options={[
        { value: null, label: 'Any' },
        ...vans.map(({ id, plate }) => ({ value: id, label: plate })),
      ]}
    />
  );
}
