import { inviteSchema } from '@bakery/domain/schemas/accounts';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { ActionBar } from '../../../components/ActionBar';
import { Section } from '../../../components/Card';
import { useSchemaForm } from '../../../components/form';
import { Screen } from '../../../components/Screen';
import { usersApi } from '../../../services/api';
import { newId } from '../../../services/device';
import { ChoiceField } from '../forms/fields';
import { FormScreen } from '../forms/FormScreen';
import { Notice } from '../layout/Notice';
import { useLeaveGuard } from '../forms/useLeaveGuard';
import { InviteLink } from './InviteLink';
import { PersonFields } from './PersonFields';
import { ROLE_HINTS, ROLE_OPTIONS } from './wording';

export function InviteForm() {
  const navigation = useNavigation();
  const [invite, setInvite] = useState(null);
  const [sending] = useState(() => ({ key: newId(), emails: new Set() }));
  const form = useSchemaForm({
    schema: inviteSchema,
    defaultValues: { displayName: '', email: '', phone: '', role: 'driver' },
    save,
  });
  const role = useWatch({ control: form.control, name: 'role' });
  useLeaveGuard(form.formState.isDirty && !invite);

  async function save(person) {
    // The same call resets a known user's password, which must never happen by a slip.
    const { items } = await usersApi.list({ q: person.email });
    const known = items.find(({ email }) => email === person.email);
    if (known && !sending.emails.has(person.email)) {
      const message = `${known.displayName} already has this email. Open them in the list to send a new link.`;
      return form.setError('email', { message }, { shouldFocus: true });
    }
    sending.emails.add(person.email);
    const { record, isReplay } = await usersApi.invite(person, sending.key);
    // An earlier press made the invite, perhaps from other values.
    const user = isReplay ? await usersApi.update(record.user.id, person) : record.user;
    setInvite({ ...record, user });
  }

  if (invite) {
    const done = () => navigation.goBack();
    return (
      <Screen
        title="Pass on the invite"
        onBack={done}
        footer={
          <>
            <Notice />
            <ActionBar primary={{ label: 'Done', onPress: done }} />
          </>
        }
      >
        <InviteLink invite={invite} />
      </Screen>
    );
  }

  return (
    <FormScreen title="Invite a user" form={form} saveLabel="Create invite">
      <Section title="Who">
        <PersonFields form={form} autoFocus />
        <ChoiceField
          form={form}
          name="role"
          label="Role"
          options={ROLE_OPTIONS}
          hint={ROLE_HINTS[role]}
        />
      </Section>
    </FormScreen>
  );
}
