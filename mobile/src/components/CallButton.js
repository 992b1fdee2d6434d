import { Linking, StyleSheet } from 'react-native';
import { ErrorBanner } from './Banner';
import { Button } from './Button';
import { Column } from './Layout';
import { useAction } from './useAction';

/** "+49 (0)531 12-34" → "tel:+495311234": a bracketed zero is dialled only without the country. */
const dialLink = (phone) =>
  `tel:${phone.replace(/^(\s*\+\d+\W*)\(0\)/, '$1').replace(/[^\d+]/g, '')}`;

export const useCall = (phone) =>
  useAction(() =>
    Linking.openURL(dialLink(phone)).catch(() => {
      throw new Error(`This device cannot call. The number is ${phone}.`);
    }),
  );

/** Shows the number too, since a desk computer may have nothing to dial with. */
export function CallButton({ whom, phone, main }) {
  const call = useCall(phone);
  if (!phone) return null;
  return (
    <Column style={styles.column}>
      <Button main={main} icon="phone" onPress={call.run}>
        {`Call ${whom} · ${phone.replaceAll(' ', '\u00a0')}`}
      </Button>
      <ErrorBanner message={call.error} onDismiss={call.dismiss} />
    </Column>
  );
}

const styles = StyleSheet.create({ column: { maxWidth: '100%' } });
