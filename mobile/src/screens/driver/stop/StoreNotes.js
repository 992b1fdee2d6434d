import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { useCall } from '../../../components/CallButton';
import { InfoRow, Section } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';

/** How to get in, and whom to call when that fails. */
export const StoreNotes = memo(function StoreNotes({ store }) {
  const { notes, keyDrop, phone, contactLabel } = store;
  const call = useCall(phone);
  if (!notes && !keyDrop && !phone) return null;
  return (
    <Section style={styles.card}>
      <Row wrap gap={12}>
        <Column gap={6} style={styles.notes}>
          {Boolean(notes) && (
            <InfoRow icon="note-text-outline" variant="large" tone="text" bold>
              {notes}
            </InfoRow>
          )}
          {keyDrop && (
            <InfoRow icon="key-variant" variant="body">
              Key drop: may be left unattended
            </InfoRow>
          )}
          {Boolean(phone) && (
            <InfoRow icon="account-outline" variant="body">
              {[contactLabel, phone].filter(Boolean).join(' · ')}
            </InfoRow>
          )}
        </Column>
        {Boolean(phone) && (
          <Button icon="phone" onPress={call.run}>
            Call
          </Button>
        )}
      </Row>
      <ErrorBanner message={call.error} />
    </Section>
  );
});

const styles = StyleSheet.create({
  card: { paddingVertical: 12 },
  notes: { flexGrow: 1, flexShrink: 1, flexBasis: 180 },
});
