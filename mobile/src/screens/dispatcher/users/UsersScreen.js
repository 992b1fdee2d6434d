import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { ROLE_LABELS } from '../../../components/wording';
import { Text } from '../../../components/Text';
import { usersApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { useOrganization } from '../queries/organization';
import { AddButton, RecordCard, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { ROLE_OPTIONS, syncText, UserBadge } from './wording';

const EMPTY = { icon: 'account-multiple-outline', title: 'No users yet' };

export function UsersScreen({ navigation, onBack }) {
  const organization = useOrganization();
  const open = (id) => navigation.navigate('User', { id });

  const renderCard = (user) => (
    <RecordCard onPress={() => open(user.id)}>
      <CardTitle title={user.displayName}>
        <UserBadge user={user} />
      </CardTitle>
      <InfoRow icon="email-outline">{user.email}</InfoRow>
      {user.role === 'driver' && <InfoRow icon="cellphone">{syncText(user, organization)}</InfoRow>}
      <CardFooter>
        <Text variant="detail" bold>
          {ROLE_LABELS[user.role]}
        </Text>
      </CardFooter>
    </RecordCard>
  );

  return (
    <RecordList
      title="Users"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Invite</AddButton>}
      api={usersApi}
      noun="user"
      narrowedBy={['q', 'role']}
      empty={EMPTY}
      renderCard={renderCard}
    >
      <SearchField label="Search users" />
      <FilterChips name="role" label="Role" options={ROLE_OPTIONS} />
    </RecordList>
  );
}
