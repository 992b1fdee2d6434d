import { userDetailsSchema } from '@bakery/domain/schemas/accounts';
import { useNavigation } from '@react-navigation/native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { InfoRow, Section } from '../../../components/Card';
import { ChipGroup } from '../../../components/Chips';
import { Screen } from '../../../components/Screen';
import { Labelled } from '../../../components/TextField';
import { refreshUser } from '../../../context/session';
import { usersApi } from '../../../services/api';
import { SaveBar } from '../forms/FormScreen';
import { Notice, notify } from '../layout/Notice';
import { useOrganization } from '../queries/organization';
import { RecordLoader } from '../forms/RecordLoader';
import { useLeaveGuard } from '../forms/useLeaveGuard';
import { useRecordChanged } from '../queries/useRecordChanged';
import { useRecordForm } from '../forms/useRecordForm';
import { InviteForm } from './InviteForm';
import { InviteLink } from './InviteLink';
import { PersonFields } from './PersonFields';
import { ROLE_HINTS, ROLE_OPTIONS, syncText, UserBadge } from './wording';
import { useUserActions } from './useUserActions';

function buttonsFor(user, actions) {
  if (!user.active) return { primary: { label: 'Reactivate', onPress: actions.reactivate } };
  const label = user.invitePending ? 'New invite link' : 'Reset password';
  return {
    // Resetting your own password would sign you out before you could use the link.
    primary: !actions.isSelf && { label, onPress: actions.inviteAgain },
    secondary: { label: 'Deactivate', tone: 'error', onPress: actions.deactivate },
  };
}

function UserDetails({ user }) {
  const navigation = useNavigation();
  const organization = useOrganization();
  const actions = useUserActions(user);
  const changed = useRecordChanged(usersApi);
  const form = useRecordForm({
    api: usersApi,
    schema: userDetailsSchema,
    record: user,
    onSaved(saved) {
      changed(saved.id, saved);
      if (actions.isSelf) refreshUser();
    },
    onDone: (saved) => notify(`Saved ${saved.displayName}`),
  });
  const { isDirty } = form.formState;
  useLeaveGuard(isDirty);

  return (
    <Screen
      title={user.displayName}
      onBack={() => navigation.goBack()}
      footer={
        isDirty ? (
          <SaveBar form={form} />
        ) : (
          <>
            <Notice />
            <ActionBar {...buttonsFor(user, actions)}>
              <ErrorBanner message={actions.error} onDismiss={actions.dismiss} />
            </ActionBar>
          </>
        )
      }
    >
      {actions.invite && <InviteLink invite={actions.invite} />}
      <Section
        title={actions.isSelf ? 'Your account' : 'Account'}
        aside={<UserBadge user={user} />}
      >
        <PersonFields form={form} />
        {user.role === 'driver' && (
          <InfoRow icon="cellphone">{syncText(user, organization)}</InfoRow>
        )}
        <Labelled label="Role" hint={ROLE_HINTS[user.role]}>
          <ChipGroup
            label="Role"
            options={ROLE_OPTIONS}
            value={user.role}
            onChange={actions.changeRole}
          />
        </Labelled>
      </Section>
    </Screen>
  );
}

const User = ({ record }) => (record ? <UserDetails user={record} /> : <InviteForm />);

export const UserScreen = () => <RecordLoader api={usersApi} title="User" content={User} />;
