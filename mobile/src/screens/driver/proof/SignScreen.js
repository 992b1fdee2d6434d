import { gapsOf, withSignature } from '@bakery/domain/handling/proofs';
import { isNothingAccepted } from '@bakery/domain/route/outcomes';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { countOf, NOTHING_ACCEPTED, someOf } from '@bakery/domain/text/wording';
import { memo, useState } from 'react';
import { Keyboard, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { InfoRow, Section } from '../../../components/Card';
import { contentStyle, Screen } from '../../../components/Screen';
import { SignaturePad } from '../../../components/SignaturePad';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { OfficeDecision } from '../notices/OfficeDecision';
import { addressOf } from '../route/navigation';
import { useIsSideways } from '../scan/useIsSideways';
import { ProofLines } from './ProofLines';
import { RecipientName } from './RecipientName';
import { useProof, withUnprovenStop } from './useProof';

const VOIDED = 'The delivery changed after signing. Sign again.';
// Of a phone held sideways: the header, the line above the pad and the home bar.
const ROOM_AROUND_PAD = 140;

const Acceptance = memo(function Acceptance({ proof }) {
  const differing = proof.lines.filter(isLineIncomplete).map(({ name }) => name);
  return (
    <Section
      title="Accepted"
      aside={<Text tone="muted">{countOf(proof.lines.length, 'item')}</Text>}
      style={styles.acceptance}
    >
      {differing.length === 0 ? (
        <InfoRow icon="check-circle" tone="success" variant="large" bold>
          All as ordered
        </InfoRow>
      ) : (
        <InfoRow icon="alert" tone="warning" variant="large" bold>
          {isNothingAccepted(proof.lines)
            ? NOTHING_ACCEPTED
            : `Short or damaged: ${someOf(differing)}`}
        </InfoRow>
      )}
      <ProofLines proof={proof} />
    </Section>
  );
});

/**
 * The proof's second step, which is the recipient's. Only the name and the goods scroll. The pad
 * rests on the bottom of the screen and messages come above it, so nothing moves it.
 */
export const SignScreen = withUnprovenStop(function RecipientsStep(props) {
  const { deliveryRoute, stop, navigation } = props;
  const { proof, edit, failure, deliver } = useProof(deliveryRoute, stop);
  const { width, height } = useWindowDimensions();
  const isSideways = useIsSideways();
  const [hasTried, setHasTried] = useState(false);
  const gaps = gapsOf(proof);
  const errors = hasTried ? gaps : {};
  const toDriversStep = () => navigation.replace('Proof', addressOf(stop));

  const confirmation = useAction(async () => {
    Keyboard.dismiss();
    if (gaps.condition || gaps.photoKeys) toDriversStep();
    else if (gaps.recipientName || gaps.signature) setHasTried(true);
    else await deliver();
  });
  const { busy, run: onPress } = confirmation;
  const bar = <ActionBar primary={{ label: 'Confirm delivery', icon: 'check', busy, onPress }} />;
  const room = isSideways
    ? { width: width * 0.55, height: height - ROOM_AROUND_PAD }
    : { width: width - 24, height: height * 0.3 };
  // The name may have scrolled out of view.
  const nameError = errors.recipientName && 'Enter the name above';

  return (
    <Screen
      scroll={false}
      avoidsKeyboard={false}
      title="Signature"
      subtitle={shopName(stop.store)}
      onBack={toDriversStep}
      footer={!isSideways && bar}
    >
      <View style={[styles.page, isSideways && styles.row]}>
        <View style={styles.words}>
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={contentStyle()}
          >
            {proof.stops.map((it) => (
              <OfficeDecision key={it.id} stop={it} />
            ))}
            {proof.unattended ? (
              <Text variant="large">
                {`Left unattended. You sign as ${proof.recipientName}, once for all key drops of this route.`}
              </Text>
            ) : (
              <RecipientName proof={proof} error={errors.recipientName} edit={edit} />
            )}
            <Acceptance proof={proof} />
          </ScrollView>
          {isSideways && bar}
        </View>
        <View style={[styles.pad, isSideways && styles.beside]}>
          <SignaturePad
            room={room}
            value={proof.signature}
            error={
              confirmation.error ??
              failure ??
              (proof.signatureVoided ? VOIDED : (errors.signature ?? nameError))
            }
            onChange={(signature) => edit((answers) => withSignature(answers, proof, signature))}
          />
        </View>
      </View>
    </Screen>
  );
});

const styles = StyleSheet.create({
  page: { flex: 1, overflow: 'hidden' },
  row: { flexDirection: 'row' },
  words: { flex: 1, minHeight: 96 },
  acceptance: { paddingVertical: 12, gap: 8 },
  pad: { alignItems: 'center', justifyContent: 'flex-end', paddingBottom: 8 },
  beside: { paddingHorizontal: 12, paddingBottom: 24 },
});
