import { CHECK_LABELS, NOTHING_ACCEPTED, someOf } from '@bakery/domain/text/wording';
import { isNothingAccepted } from '@bakery/domain/route/outcomes';
import { awaitsCheck, fragileFirst } from '@bakery/domain/goods/proofs';
import { acceptedQty } from '@bakery/domain/goods/quantities';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { InfoRow, Section } from '../../../components/Card';
import { SignaturePad } from '../../../components/SignaturePad';
import { Text } from '../../../components/Text';
import { Labelled } from '../../../components/TextField';
import { CollapsedLines } from '../goods/CollapsedLines';
import { differenceRemarks, GoodsLine } from '../goods/GoodsLine';

export const ProofLine = ({ line, onPress }) => (
  <GoodsLine
    line={line}
    amount={acceptedQty(line)}
    remarks={[
      ...(isLineIncomplete(line) ? differenceRemarks(line) : []),
      awaitsCheck(line) && { text: CHECK_LABELS.unchecked },
    ]}
    onPress={() => onPress(line)}
  />
);

function signatureLabel({ unattended, recipientName }) {
  if (unattended) return `Left unattended. Signature of the driver, ${recipientName}`;
  return recipientName.trim() ? `Signature of ${recipientName}` : 'Signature of the recipient';
}

/** The recipient's part: what they accept, and below it their signature. */
export function Acceptance({ proof, error, onEditLine, onSign, onDrawingChange }) {
  const differing = proof.lines.filter(isLineIncomplete).map((line) => line.name);
  return (
    <Section title="Accepted" aside={<Text tone="muted">Tap a line to change it</Text>}>
      <CollapsedLines
        lines={fragileFirst(proof.lines)}
        mustShow={isLineIncomplete}
        hint="all as ordered"
        renderLine={(line) => <ProofLine key={line.id} line={line} onPress={onEditLine} />}
      />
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
      <Labelled label={signatureLabel(proof)}>
        <SignaturePad
          value={proof.signature}
          error={proof.signatureVoided ? 'The delivery changed after signing. Sign again.' : error}
          onChange={onSign}
          onDrawingChange={onDrawingChange}
        />
      </Labelled>
    </Section>
  );
}
