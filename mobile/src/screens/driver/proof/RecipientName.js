import { LIMITS } from '@bakery/domain/limits';
import { withNameSettled } from '@bakery/domain/handling/proofs';
import { memo } from 'react';
import { ChipGroup } from '../../../components/Chips';
import { TextField } from '../../../components/TextField';
import { useLatest } from '../../../components/useLatest';

const NameField = memo(TextField);

/** Opens on whoever signed here last, and offers those before them. */
export function RecipientName({ proof, error, edit }) {
  const { recipientName: name, recentRecipients } = proof;
  const settle = (answers) => withNameSettled(answers, proof);
  return (
    <>
      <NameField
        label="Recipient's name"
        value={name}
        error={error}
        hint={name === recentRecipients[0] && 'Signed here last time. Not you? Change it.'}
        maxLength={LIMITS.nameLength}
        autoFocus={!name}
        selectTextOnFocus
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="done"
        onFocus={useLatest(() => proof.signature && edit(settle))}
        onChangeText={useLatest((recipientName) => edit({ recipientName }))}
        onSubmitEditing={useLatest(() => edit(settle))}
      />
      {recentRecipients.length > 1 && (
        <ChipGroup
          label="Recent recipients"
          options={recentRecipients.map((value) => ({ value, label: value }))}
          value={name}
          onChange={(recipientName) => edit((answers) => ({ ...settle(answers), recipientName }))}
        />
      )}
    </>
  );
}
