import { useNavigation } from '@react-navigation/native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { IconButton } from '../../../components/Button';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { Notice } from '../layout/Notice';

/** Why the last save did not go through, for a place that is always in sight. */
export function SaveError({ form }) {
  const { errors, isSubmitted } = form.formState;
  if (form.failure) return <ErrorBanner title="Not saved" message={form.failure} />;
  if (!isSubmitted || Object.keys(errors).length === 0) return null;
  return <Text tone="error">Not saved: correct the marked fields.</Text>;
}

/** A form's sticky bar. Children go above its buttons. */
export const SaveBar = ({ form, label = 'Save', secondary, children }) => (
  <>
    <Notice />
    <ActionBar primary={{ label, busy: form.saving, onPress: form.submit }} secondary={secondary}>
      <SaveError form={form} />
      {children}
    </ActionBar>
  </>
);

/**
 * The one form of the office: section cards above a sticky bar. `form` and `removal` come from
 * useEditor; `summary`, `saveLabel` and `secondary` go to the bar, and the rest to Screen.
 */
export function FormScreen({ form, removal, summary, saveLabel, secondary, ...screen }) {
  const navigation = useNavigation();
  const goBack = () => navigation.goBack();
  return (
    <Screen
      onBack={goBack}
      actions={
        removal && (
          <IconButton icon="trash-can-outline" label="Delete" tone="error" onPress={removal.run} />
        )
      }
      footer={
        <SaveBar
          form={form}
          label={saveLabel}
          secondary={secondary ?? { label: 'Cancel', onPress: goBack }}
        >
          <ErrorBanner message={removal?.error} onDismiss={removal?.dismiss} />
          {summary}
        </SaveBar>
      }
      {...screen}
    />
  );
}
