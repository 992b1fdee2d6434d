import { acceptedQty, formatQuantity } from '@bakery/domain/goods/quantities';
import { eventSchema } from '@bakery/domain/schemas/events';
import { uuid } from '@bakery/domain/schemas/fields';
import { stopSummarySchema } from '@bakery/domain/schemas/stopSummary';
import { formatDate } from '@bakery/domain/text/times';
import { InfoRow, Section } from '../../../components/Card';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { StoredImage } from '../route/StoredImage';

const isKey = (value) => uuid().safeParse(value).success;

function describeAmounts({ quantity, unitType, shortQty, damagedQty }) {
  const accepted = quantity && acceptedQty({ quantity, shortQty, damagedQty });
  return [
    quantity && `${accepted} of ${formatQuantity(quantity, unitType)} accepted`,
    Number(shortQty) > 0 && `${shortQty} short`,
    Number(damagedQty) > 0 && `${damagedQty} damaged`,
  ]
    .filter(Boolean)
    .join(', ');
}

/** `ordered` are the stop's lines, as far as they are known. */
function Amounts({ proof, ordered }) {
  const lines = new Map(
    ordered.map(({ id, name, unitType, quantity }) => [id, { name, unitType, quantity }]),
  );
  for (const { id, shortQty, damagedQty } of proof.lines)
    lines.set(id, { name: 'Unknown product', ...lines.get(id), shortQty, damagedQty });
  if (lines.size === 0)
    return <Text>Nothing was short or damaged. The phone did not list the goods.</Text>;
  return (
    <Column gap={6}>
      {[...lines].map(([id, line]) => (
        <Text key={id}>
          <Text bold>{`${line.name}: `}</Text>
          {describeAmounts(line)}
        </Text>
      ))}
    </Column>
  );
}

/** The server refused this proof, so it may have any shape. One that cannot be read is shown raw. */
export function RejectedProof({ exception, stop }) {
  const { rejectedProof: sent, pendingKeys, missingKeys } = exception;
  const absenceOf = (key) =>
    (missingKeys.includes(key) && 'missing') || (pendingKeys.includes(key) ? 'pending' : null);
  const photoKeys = [...new Set([sent.photoKeys].flat())].filter(isKey);
  const proof = eventSchema.safeParse(sent).data;
  const summary = stopSummarySchema.safeParse(sent.stopSummary).data;
  return (
    <Section title="What the phone sent">
      {summary && (
        <InfoRow icon="storefront-outline" tone="text">
          {`${summary.shopName}, ${formatDate(summary.date)}`}
        </InfoRow>
      )}
      {proof && (
        <InfoRow icon={proof.unattended ? 'key-outline' : 'draw-pen'} tone="text">
          {`${proof.unattended ? 'Left unattended by' : 'Signed by'} ${proof.recipientName}`}
        </InfoRow>
      )}
      <Row wrap>
        {isKey(sent.signatureKey) && (
          <StoredImage
            signature
            mediaKey={sent.signatureKey}
            label="Signature"
            absence={absenceOf(sent.signatureKey)}
          />
        )}
        {photoKeys.map((key, index) => (
          <StoredImage
            key={key}
            mediaKey={key}
            label={`Photo ${index + 1}`}
            absence={absenceOf(key)}
          />
        ))}
      </Row>
      {proof ? (
        <Amounts proof={proof} ordered={(summary ?? stop)?.lines ?? []} />
      ) : (
        <Text variant="detail" tone="muted" selectable>
          {JSON.stringify(sent, null, 2)}
        </Text>
      )}
    </Section>
  );
}
