import { acceptInviteSchema } from '@bakery/domain/schemas/accounts';
import { useEffect, useState } from 'react';
import { ErrorBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { InfoRow, Section } from '../../components/Card';
import { useSchemaForm } from '../../components/form';
import { acceptInvite } from '../../context/session';
import { accountApi } from '../../services/api';
import { messageOf } from '../../services/http';
import { PasswordField } from './PasswordField';
import { WelcomeFrame } from './WelcomeFrame';

const schema = acceptInviteSchema.pick({ password: true });

/** Who the invite is for, or the `failure` with it. */
function useInvite(serverUrl, code) {
  const [invite, setInvite] = useState({});
  useEffect(() => {
    accountApi
      .lookUpInvite(serverUrl, code)
      .then(setInvite, (error) => setInvite({ failure: messageOf(error) }));
  }, [serverUrl, code]);
  return invite;
}

export function InviteScreen({ link: { serverUrl, code }, onDone }) {
  const { email, organizationName = 'your bakery', failure } = useInvite(serverUrl, code);
  const form = useSchemaForm({
    schema,
    defaultValues: { password: '' },
    save: ({ password }) => acceptInvite({ serverUrl, code, password }).then(onDone),
  });

  return (
    <WelcomeFrame title={`Join ${organizationName}`} hint={`Choose your password for ${serverUrl}`}>
      <Section>
        {Boolean(email) && (
          <InfoRow icon="email-outline" bold>
            You will sign in as {email}
          </InfoRow>
        )}
        <PasswordField form={form} isNew />
        <ErrorBanner message={form.failure ?? failure} />
        <Button main mode="filled" busy={form.saving} onPress={form.submit}>
          Join
        </Button>
      </Section>
      <Button mode="text" onPress={onDone}>
        I already have a password
      </Button>
    </WelcomeFrame>
  );
}
