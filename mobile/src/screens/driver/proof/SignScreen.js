import { gapsOf, withSignature } from '@bakery/domain/handling/proofs';
import { isNothingAccepted } from '@bakery/domain/route/outcomes';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { countOf, NOTHING_ACCEPTED, someOf } from '@bakery/domain/text/wording';
import { memo, useEffect, useState } from 'react';
import { Keyboard, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { ActionBar } from '../../../components/ActionBar';
import { InfoRow, Section } from '../../../components/Card';
import { contentStyle, Screen } from '../../../components/Screen';
import { SignaturePad } from '../../../components/SignaturePad';
import { haveSameItems } from '../../../components/steady';
import { Text } from '../../../components/Text';
import { useLeavingAction } from '../../../components/useAction';
import { OfficeDecision } from '../notices/OfficeDecision';
import { addressOf } from '../route/navigation';
import { useIsSideways } from '../scan/useIsSideways';
import { ProofLines } from './ProofLines';
import { RecipientName } from './RecipientName';
import { useImageKeptAhead } from './useImageKeptAhead';
import { useProof, withUnprovenStop } from './useProof';

const VOIDED = 'The delivery changed after signing. Sign again.';
// Of a phone held sideways: the header, the line above the pad and the home bar.
const ROOM_AROUND_PAD = 140;

function AcceptedGoods({ proof }) {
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
}

const hasSameGoods = ({ proof: was }, { proof }) =>
  shallow(was.stops, proof.stops) && haveSameItems(was.lines, proof.lines);

const Acceptance = memo(AcceptedGoods, hasSameGoods);

/**
 * The proof's second step, which is the recipient's. Only the name and the goods scroll. The pad
 * rests on the bottom of the screen and messages come above it, so nothing moves it.
 */
export const SignScreen = withUnprovenStop(function RecipientsStep(props) {
  const { deliveryRoute, stop, navigation } = props;
  const { proof, edit, failure, deliver } = useProof(deliveryRoute, stop);
  const keepSignature = useImageKeptAhead(proof.signature);
  const { width, height } = useWindowDimensions();
  const isSideways = useIsSideways();
  const [tries, setTries] = useState(0);
  const gaps = gapsOf(proof);
  const errors = tries > 0 ? gaps : {};
  const toDriversStep = () => navigation.replace('Proof', addressOf(stop));

  const confirmation = useLeavingAction(async () => {
    if (gaps.condition || gaps.photoKeys) toDriversStep();
    else if (gaps.recipientName || gaps.signature) setTries(tries + 1);
    else await deliver(keepSignature);
  });
  // What holds the delivery up is said above the pad, where the keyboard would cover it.
  useEffect(() => {
    if (tries > 0 || confirmation.error) Keyboard.dismiss();
  }, [tries, confirmation.error]);
  const onPress = confirmation.run;
  const bar = <ActionBar primary={{ label: 'Confirm delivery', icon: 'check', onPress }} />;
  const room = isSideways
    ? { maxWidth: width * 0.55, maxHeight: height - ROOM_AROUND_PAD }
    : { maxWidth: width - 24, maxHeight: height * 0.3 };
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
          {/* Another signer gets another pad: one drawn ahead may hold the driver's ink. */}
          <SignaturePad
            key={proof.unattended ? 'driver' : 'recipient'}
            {...room}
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
