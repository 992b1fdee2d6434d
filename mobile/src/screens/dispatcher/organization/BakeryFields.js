import { Section } from '../../../components/Card';
import { FormField, VERBATIM } from '../../../components/form';
import { PlaceField } from '../forms/PlaceField';

/** What first run and the Organization screen both ask. `prefix` starts each field's name. */
export const BakeryFields = ({ form, prefix = '' }) => (
  <>
    <Section title="Bakery">
      <FormField form={form} name={`${prefix}name`} label="Bakery name" />
      <FormField
        form={form}
        name={`${prefix}phone`}
        label="Office phone (optional)"
        hint="Drivers ring it from the app, so give one that is answered at night."
        inputMode="tel"
      />
      <FormField
        form={form}
        name={`${prefix}timezone`}
        label="Time zone"
        hint="Such as Europe/Berlin. Every date and window follows it."
        {...VERBATIM}
      />
    </Section>
    <Section title="Depot, where routes start and end">
      <PlaceField
        form={form}
        names={[`${prefix}depotLat`, `${prefix}depotLng`]}
        kind="depot"
        pinLabel="Depot"
      />
    </Section>
  </>
);
