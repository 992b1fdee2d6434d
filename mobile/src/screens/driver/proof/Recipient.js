import { LIMITS } from '@bakery/domain/limits';
import { withNameSettled } from '@bakery/domain/goods/proofs';
import { Section } from '../../../components/Card';
import { ChipGroup } from '../../../components/Chips';
import { Text } from '../../../components/Text';
import { TextField } from '../../../components/TextField';
import { Choices } from '../../../components/Choices';

const HAND_OVERS = [
  { value: false, label: 'In person', icon: 'account-outline' },
  { value: true, label: 'Left unattended', icon: 'key-variant' },
];

function RecipientName({ recent = [], proof, error, onType, onAnswer }) {
  const name = proof.recipientName;
  const settle = (answers) => withNameSettled(answers, proof);
  return (
    <>
      {recent.length > 0 && (
        <ChipGroup
          label="Recent recipients"
          options={recent.map((value) => ({ value, label: value, icon: 'history' }))}
          value={name}
          onChange={(recipientName) =>
            onAnswer((answers) => ({ ...settle(answers), recipientName }))
          }
        />
      )}
      <TextField
        label="Recipient's name"
        value={name}
        error={error}
        maxLength={LIMITS.nameLength}
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="done"
        onFocus={() => proof.signature && onType(settle)}
        onChangeText={(recipientName) => onType({ recipientName })}
        onSubmitEditing={() => onAnswer(settle)}
      />
    </>
  );
}

export function Recipient({ stop, proof, ...field }) {
  return (
    <Section title="Received by">
      {stop.store.keyDrop && (
        <Choices
          label="Hand-over"
          options={HAND_OVERS}
          value={proof.unattended}
          onChange={(unattended) => field.onType({ unattended })}
        />
      )}
      {proof.unattended ? (
        <Text variant="large">{`Nobody is there. You sign as ${proof.recipientName} and take a photo.`}</Text>
      ) : (
        <RecipientName recent={stop.recentRecipients} proof={proof} {...field} />
      )}
    </Section>
  );
}
