import { passwordChangeSchema } from '@bakery/domain/schemas/accounts';
import { useState } from 'react';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { useSchemaForm } from '../../components/form';
import { Text } from '../../components/Text';
import { accountApi } from '../../services/api';
import { FormDialog } from './FormDialog';
import { PasswordField } from './PasswordField';

function PasswordDialog({ onChanged, onDismiss }) {
  const form = useSchemaForm({
    schema: passwordChangeSchema,
    defaultValues: { currentPassword: '', password: '' },
    save: (passwords) => accountApi.changePassword(passwords).then(onChanged),
  });
  return (
    <FormDialog
      form={form}
      title="Change your password"
      submitLabel="Change password"
      onDismiss={onDismiss}
    >
      <PasswordField form={form} name="currentPassword" label="Current password" />
      <PasswordField form={form} label="New password" isNew />
      <Text tone="muted">You stay signed in here, and are signed out everywhere else.</Text>
    </FormDialog>
  );
}

export function ChangePasswordButton() {
  const [step, setStep] = useState(null);
  const reset = () => setStep(null);
  return (
    <>
      {step === 'changed' && <Banner tone="success" message="Password changed" onDismiss={reset} />}
      <Button icon="key-outline" onPress={() => setStep('asking')}>
        Change password
      </Button>
      {step === 'asking' && (
        <PasswordDialog onChanged={() => setStep('changed')} onDismiss={reset} />
      )}
    </>
  );
}
