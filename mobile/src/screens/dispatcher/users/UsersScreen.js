import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { ROLE_LABELS } from '../../../components/wording';
import { Text } from '../../../components/Text';
import { usersApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { useOrganization } from '../queries/organization';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { ROLE_OPTIONS, syncText, UserBadge } from './wording';

const EMPTY = { icon: 'account-multiple-outline', title: 'No users yet' };

const columnsOf = (organization) => [
  { title: 'Name', sort: 'name', isBold: true, cell: (user) => user.displayName },
  { title: 'Email', sort: 'email', share: 1.3, cell: ({ email }) => email },
  { title: 'Role', sort: 'role', width: 100, cell: ({ role }) => ROLE_LABELS[role] },
  {
    title: 'Phone',
    sort: 'lastSyncAt',
    share: 1.7,
    cell: (user) => user.role === 'driver' && syncText(user, organization),
  },
  { title: 'State', sort: 'active', width: 120, cell: (user) => <UserBadge user={user} /> },
];

export function UsersScreen({ navigation, onBack }) {
  const organization = useOrganization();
  const open = (id) => navigation.navigate('User', { id });

  const renderCard = (user) => (
    <>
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
    </>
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
      columns={columnsOf(organization)}
      usualSort="name"
      renderCard={renderCard}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    >
      <SearchField label="Search users" />
      <FilterChips name="role" label="Role" options={ROLE_OPTIONS} />
    </RecordList>
  );
}
