import { Badge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { vehiclesApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { CellText } from '../lists/RecordTable';
import { NEW } from '../forms/RecordLoader';
import { driverText } from '../route/RouteFacts';

const STATES = [
  { value: 'true', label: 'Active' },
  { value: 'false', label: 'Inactive' },
];

const EMPTY = {
  icon: 'truck-outline',
  title: 'No vehicles yet',
  hint: 'Add each van with what it can carry, and say who drives it.',
};

const stateBadge = ({ active }) => !active && <Badge>Inactive</Badge>;
const driverTone = ({ driverActive }) => (driverActive ? 'text' : 'warning');

const capacityColumn = (title, field, unit) => ({
  title,
  sort: field,
  width: 120,
  isNumber: true,
  cell: (vehicle) => `${vehicle[field]} ${unit}`,
});

const COLUMNS = [
  { title: 'Plate', sort: 'plate', isBold: true, cell: ({ plate }) => plate },
  {
    title: 'Driver',
    sort: 'driver',
    share: 2,
    cell: (vehicle) => <CellText tone={driverTone(vehicle)}>{driverText(vehicle)}</CellText>,
  },
  capacityColumn('Payload', 'capacityKg', 'kg'),
  capacityColumn('Volume', 'capacityL', 'L'),
  { title: 'State', sort: 'active', width: 120, cell: stateBadge },
];

const VehicleCard = ({ vehicle }) => (
  <>
    <CardTitle title={vehicle.plate}>{stateBadge(vehicle)}</CardTitle>
    <InfoRow icon="weight-kilogram">
      Carries {vehicle.capacityKg} kg and {vehicle.capacityL} litres
    </InfoRow>
    <CardFooter>
      <InfoRow icon="account-outline" tone={driverTone(vehicle)} bold>
        {driverText(vehicle)}
      </InfoRow>
    </CardFooter>
  </>
);

export function VehiclesScreen({ navigation, onBack }) {
  const open = (id) => navigation.navigate('Vehicle', { id });
  return (
    <RecordList
      title="Vehicles"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Add vehicle</AddButton>}
      api={vehiclesApi}
      noun="vehicle"
      narrowedBy={['q', 'active']}
      empty={EMPTY}
      columns={COLUMNS}
      usualSort="plate"
      renderCard={(vehicle) => <VehicleCard vehicle={vehicle} />}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    >
      <SearchField label="Search plates" />
      <FilterChips name="active" label="State" options={STATES} />
    </RecordList>
  );
}
