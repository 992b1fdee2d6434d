import { loginSchema } from '@bakery/domain/schemas/accounts';
import { useState } from 'react';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { useSchemaForm } from '../../../components/form';
import { Text } from '../../../components/Text';
import { signIn, useSession } from '../../../context/session';
import { FormDialog } from '../../shared/FormDialog';
import { PasswordField } from '../../shared/PasswordField';
import { PasteLinkButton } from '../../shared/PasteLinkButton';

function PasswordDialog({ email, onClose }) {
  const form = useSchemaForm({
    schema: loginSchema,
    defaultValues: { email, password: '' },
    save: (credentials) => signIn(credentials).then(onClose),
  });
  return (
    <FormDialog
      form={form}
      title="Sign in again"
      submitLabel="Sign in"
      dismissLabel="Later"
      onDismiss={onClose}
    >
      <Text tone="muted">{email}</Text>
      <PasswordField form={form} autoFocus />
    </FormDialog>
  );
}

/** Asks for the password without hiding the route. */
export function SessionExpiredBanner() {
  const email = useSession(({ expired, user }) => (expired ? user?.email : null));
  const [isAsking, setIsAsking] = useState(false);
  if (!email) return null;
  return (
    <Banner
      tone="warning"
      icon="lock-clock"
      title="Your session has expired"
      message="Keep delivering: your work is saved on this phone and uploads once you sign in."
    >
      <Button tone="warning" onPress={() => setIsAsking(true)}>
        Enter password
      </Button>
      <PasteLinkButton />
      {isAsking && <PasswordDialog email={email} onClose={() => setIsAsking(false)} />}
    </Banner>
  );
}
