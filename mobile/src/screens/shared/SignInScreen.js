import { loginSchema } from '@bakery/domain/schemas/accounts';
import { field, fieldError } from '@bakery/domain/schemas/fields';
import { useEffect, useState } from 'react';
import { Banner, ErrorBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Section } from '../../components/Card';
import { FormField, useSchemaForm, VERBATIM } from '../../components/form';
import { signIn, useSession } from '../../context/session';
import { ASKS_FOR_SERVER } from '../../services/appHost';
import { http } from '../../services/http';
import { parseServerUrl } from '../../services/links';
import { PasswordField } from './PasswordField';
import { PasteLinkButton } from './PasteLinkButton';
import { WelcomeFrame } from './WelcomeFrame';

const ADDRESS_HINT = 'Enter an address such as bakery.example.com';
const schema = loginSchema.extend({
  serverUrl: field((typed) => parseServerUrl(typed) ?? fieldError(ADDRESS_HINT), ADDRESS_HINT),
});

function useNeedsSetup(serverUrl) {
  const [needed, setNeeded] = useState(false);
  useEffect(() => {
    if (!serverUrl) return;
    // Only a hint: signing in reports a server that cannot be reached.
    http.get('/setup').then(
      ({ data }) => setNeeded(data.needed === true),
      () => {},
    );
  }, [serverUrl]);
  return needed;
}

export function SignInScreen() {
  const { serverUrl, user, expired } = useSession();
  const needsSetup = useNeedsSetup(serverUrl);
  const form = useSchemaForm({
    schema,
    defaultValues: { serverUrl, email: user?.email ?? '', password: '' },
    save: signIn,
  });

  return (
    <WelcomeFrame title="Bakery Delivery" hint="Sign in to see your route or run the office.">
      {expired && <Banner tone="warning" message="Your session has ended. Sign in again." />}
      {needsSetup && (
        <Banner
          title="This server is new"
          message="Open the set-up link that it printed when it started to create your bakery."
        />
      )}
      <Section>
        {ASKS_FOR_SERVER && (
          <FormField
            form={form}
            name="serverUrl"
            label="Server address"
            inputMode="url"
            {...VERBATIM}
          />
        )}
        <FormField
          form={form}
          name="email"
          label="Email"
          inputMode="email"
          autoComplete="username"
          {...VERBATIM}
        />
        <PasswordField form={form} />
        <ErrorBanner message={form.failure} />
        <Button main mode="filled" busy={form.saving} onPress={form.submit}>
          Sign in
        </Button>
      </Section>
      <PasteLinkButton />
    </WelcomeFrame>
  );
}
