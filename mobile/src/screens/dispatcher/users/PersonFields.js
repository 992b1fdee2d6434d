import { FormField, VERBATIM } from '../../../components/form';
import { FieldRow } from '../forms/fields';

export const PersonFields = ({ form, autoFocus }) => (
  <FieldRow>
    <FormField form={form} name="displayName" label="Name" autoFocus={autoFocus} />
    <FormField
      form={form}
      name="email"
      label="Email"
      hint="They sign in with it. No mail is sent."
      inputMode="email"
      {...VERBATIM}
    />
    <FormField
      form={form}
      name="phone"
      label="Phone (optional)"
      hint="The office rings a driver on it."
      inputMode="tel"
    />
  </FieldRow>
);
