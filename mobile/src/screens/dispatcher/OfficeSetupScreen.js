import { setupSchema } from '@bakery/domain/schemas/accounts';
import { Button } from '../../components/Button';
import { Section } from '../../components/Card';
import { FormField, useSchemaForm, VERBATIM } from '../../components/form';
import { setUpOrganization } from '../../context/session';
import { PasswordField } from '../shared/PasswordField';
import { WelcomeFrame } from '../shared/WelcomeFrame';
import { BakeryFields } from './organization/BakeryFields';
import { SaveError } from './forms/FormScreen';

/** First run: creates the organization and its first admin, for the holder of the set-up link. */
export default function OfficeSetupScreen({ link: { serverUrl, code }, onDone }) {
  const { timeZone } = Intl.DateTimeFormat().resolvedOptions();
  const form = useSchemaForm({
    schema: setupSchema,
    defaultValues: {
      code,
      organization: { name: '', phone: '', timezone: timeZone, depotLat: null, depotLng: null },
      admin: { displayName: '', email: '', password: '' },
    },
    save: (setup) => setUpOrganization({ serverUrl, ...setup }).then(onDone),
  });
  const { errors, dirtyFields } = form.formState;

  return (
    <WelcomeFrame title="Set up your bakery" hint="You will be its first admin.">
      <BakeryFields form={form} prefix="organization." />
      <Section title="Your account">
        <FormField form={form} name="admin.displayName" label="Your name" autoComplete="name" />
        <FormField
          form={form}
          name="admin.email"
          label="Email"
          inputMode="email"
          autoComplete="username"
          {...VERBATIM}
        />
        <PasswordField form={form} name="admin.password" isNew />
        {Boolean(!code || errors.code || dirtyFields.code) && (
          <FormField
            form={form}
            name="code"
            label="Set-up code"
            hint="The server prints it when it starts"
            {...VERBATIM}
          />
        )}
      </Section>
      <SaveError form={form} />
      <Button main mode="filled" busy={form.saving} onPress={form.submit}>
        Create bakery
      </Button>
      <Button mode="text" onPress={onDone}>
        I already have an account
      </Button>
    </WelcomeFrame>
  );
}
