import { ErrorBanner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Dialog } from '../../components/Dialog';

/** A short form from `useSchemaForm`, whose fields are the children. */
export const FormDialog = ({
  form,
  title,
  submitLabel,
  dismissLabel = 'Cancel',
  onDismiss,
  children,
}) => (
  <Dialog title={title} onDismiss={onDismiss}>
    {children}
    <ErrorBanner message={form.failure} />
    <Button main mode="filled" busy={form.saving} onPress={form.submit}>
      {submitLabel}
    </Button>
    <Button onPress={onDismiss}>{dismissLabel}</Button>
  </Dialog>
);
