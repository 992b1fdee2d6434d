import { someOf } from '@bakery/domain/text/wording';
import { isDamaged } from '@bakery/domain/goods/damage';
import { withFragileIntact } from '@bakery/domain/goods/proofs';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { useState } from 'react';
import { FragileBadge } from '../../../components/Badge';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { Labelled } from '../../../components/TextField';
import { Choices } from '../../../components/Choices';
import { CollapsedLines } from '../goods/CollapsedLines';
import { ProofLine } from './Acceptance';

const CONDITIONS = [
  { value: 'intact', label: 'Intact', icon: 'check-circle-outline' },
  { value: 'damaged', label: 'Damaged', icon: 'package-variant-remove' },
];

export function FragileCondition({ stop, proof, error, onAnswer, onEditLine }) {
  const [isPicking, setIsPicking] = useState(false);
  const lines = proof.fragileLines;

  // One damaged box is the likeliest answer, so that is filled in.
  const enterDamage = (line) =>
    onEditLine(line, isDamaged(line) || Number(line.quantity) < 1 ? {} : { damagedQty: '1' });

  function choose(condition) {
    setIsPicking(condition === 'damaged' && lines.length > 1);
    if (condition === 'intact') onAnswer((answers) => withFragileIntact(answers, stop));
    else if (lines.length === 1) enterDamage(lines[0]);
    else onAnswer({ intact: false });
  }

  return (
    <Section title="Condition" aside={<FragileBadge />}>
      <Text>{isPicking ? 'Tap what is damaged.' : someOf(lines.map((line) => line.name))}</Text>
      <Labelled error={error}>
        <Choices
          label="Condition of the fragile goods"
          options={CONDITIONS}
          value={isPicking ? 'damaged' : proof.condition}
          onChange={choose}
        />
      </Labelled>
      {isPicking && (
        <CollapsedLines
          lines={lines}
          mustShow={isLineIncomplete}
          renderLine={(line) => <ProofLine key={line.id} line={line} onPress={enterDamage} />}
        />
      )}
    </Section>
  );
}
