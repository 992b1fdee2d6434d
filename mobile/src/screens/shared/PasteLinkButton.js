import { field, fieldError, record } from '@bakery/domain/schemas/fields';
import { useState } from 'react';
import { Button } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { FormField, useSchemaForm, VERBATIM } from '../../components/form';
import { followLink } from '../../context/session';
import { parseEntryLink } from '../../services/links';

const NOT_A_LINK = 'Paste the whole link that you were sent';
const schema = record({
  link: field((typed) => parseEntryLink(typed) ?? fieldError(NOT_A_LINK), NOT_A_LINK),
});

/** An invite link opens in the browser, so an installed app needs it pasted. */
export function PasteLinkButton() {
  const [open, setOpen] = useState(false);
  const form = useSchemaForm({
    schema,
    defaultValues: { link: '' },
    save: ({ link }) => followLink(link),
  });
  return (
    <>
      <Button mode="text" icon="link-variant" onPress={() => setOpen(true)}>
        I have an invite link
      </Button>
      {open && (
        <Dialog title="Use an invite" onDismiss={() => setOpen(false)}>
          <FormField
            form={form}
            name="link"
            label="Invite link"
            inputMode="url"
            autoFocus
            {...VERBATIM}
          />
          <Button main mode="filled" onPress={form.submit}>
            Continue
          </Button>
          <Button onPress={() => setOpen(false)}>Cancel</Button>
        </Dialog>
      )}
    </>
  );
}
