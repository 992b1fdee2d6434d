import { Badge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { vehiclesApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordCard, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { driverText } from './wording';

const STATES = [
  { value: 'true', label: 'Active' },
  { value: 'false', label: 'Inactive' },
];

const EMPTY = {
  icon: 'truck-outline',
  title: 'No vehicles yet',
  hint: 'Add each van with what it can carry, and say who drives it.',
};

const VehicleCard = ({ vehicle, onPress }) => (
  <RecordCard onPress={onPress}>
    <CardTitle title={vehicle.plate}>{!vehicle.active && <Badge>Inactive</Badge>}</CardTitle>
    <InfoRow icon="weight-kilogram">
      Carries {vehicle.capacityKg} kg and {vehicle.capacityL} litres
    </InfoRow>
    <CardFooter>
      <InfoRow icon="account-outline" tone={vehicle.driverActive ? 'text' : 'warning'} bold>
        {driverText(vehicle)}
      </InfoRow>
    </CardFooter>
  </RecordCard>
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
      renderCard={(vehicle) => <VehicleCard vehicle={vehicle} onPress={() => open(vehicle.id)} />}
    >
      <SearchField label="Search plates" />
      <FilterChips name="active" label="State" options={STATES} />
    </RecordList>
  );
}
