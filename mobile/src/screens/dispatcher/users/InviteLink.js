import * as Clipboard from 'expo-clipboard';
import qrcode from 'qrcode-generator';
import { useMemo } from 'react';
import { Image, StyleSheet } from 'react-native';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { useSession } from '../../../context/session';
import { inviteLink } from '../../../services/links';
import { notify } from '../layout/Notice';

const THIS_COMPUTER_ONLY = /^https?:\/\/(localhost|127\.[\d.]+|\[::1\])(:|$)/;

function qrImageOf(text) {
  const code = qrcode(0, 'M');
  code.addData(text);
  code.make();
  return { uri: code.createDataURL(8) };
}

/** A fresh invite, to scan or to copy. The server keeps only its hash, so it is shown once. */
export function InviteLink({ invite: { user, inviteCode } }) {
  const serverUrl = useSession((session) => session.serverUrl);
  const link = inviteLink(serverUrl, inviteCode);
  const qrImage = useMemo(() => qrImageOf(link), [link]);
  const copy = useAction(async () => {
    if (!(await Clipboard.setStringAsync(link))) throw new Error('Select the link and copy it.');
    notify('Link copied');
  });

  return (
    <Section title={`Invite for ${user.displayName}`}>
      <Text>
        Let them scan this code, or send them the link. It works once, for 7 days, and is not shown
        again.
      </Text>
      <Image
        source={qrImage}
        accessible
        aria-label="QR code of the invite link"
        style={styles.code}
      />
      <Text selectable centered tone="secondary">
        {link}
      </Text>
      <ErrorBanner title="Not copied" message={copy.error} />
      <Button icon="content-copy" onPress={copy.run}>
        Copy link
      </Button>
      {THIS_COMPUTER_ONLY.test(serverUrl) && (
        <Banner
          tone="warning"
          message="This link opens only on this computer. For a phone, invite them while using the address at which phones reach the server."
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ code: { width: 240, height: 240, alignSelf: 'center' } });
