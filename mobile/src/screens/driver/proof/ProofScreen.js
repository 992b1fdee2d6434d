import { isDamaged } from '@bakery/domain/handling/damage';
import { withAmounts, withPhotos } from '@bakery/domain/handling/proofs';
import { LIMITS } from '@bakery/domain/limits';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { InfoRow, Section } from '../../../components/Card';
import { Choices } from '../../../components/Choices';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { useAmountsEntry } from '../goods/AmountsDialog';
import { OfficeDecision } from '../notices/OfficeDecision';
import { PhotoField } from '../photos/PhotoField';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { addressOf } from '../route/navigation';
import { CratesLeft } from '../scan/CratesLeft';
import { LineAmounts } from './LineAmounts';
import { ProofBar } from './ProofBar';
import { ProofLines } from './ProofLines';
import { useProof, withUnprovenStop } from './useProof';

const HAND_OVERS = [
  { value: false, label: 'In person', icon: 'account-outline' },
  { value: true, label: 'Left unattended', icon: 'key-variant' },
];

function Photos({ stop, proof, edit }) {
  const { unattended, photoKeys, ownPhotoKeys, surplusPhotoKeys } = proof;
  const ofDamage = photoKeys.length - ownPhotoKeys.length;
  return (
    <Section title={unattended ? 'Photo of where you left it' : 'Photos (optional)'}>
      <PhotoField
        slot={`proof:${stop.id}`}
        photoKeys={photoKeys}
        max={LIMITS.photosPerProof + ofDamage}
        onChange={(keys) => edit((answers) => withPhotos(answers, proof, keys))}
      />
      {surplusPhotoKeys.length > 0 && (
        <InfoRow icon="information-outline" tone="warning" role="status">
          {`No room here for ${countOf(surplusPhotoKeys.length, 'damage photo')}. The office gets it with the report.`}
        </InfoRow>
      )}
    </Section>
  );
}

const isFragileOrIncomplete = (line) => line.fragile || isLineIncomplete(line);

/** The proof's first step, which is the driver's: hand-over, amounts, condition and photos. */
export const ProofScreen = withUnprovenStop(function DriversStep(props) {
  const { deliveryRoute, stop, navigation } = props;
  const form = useProof(deliveryRoute, stop);
  const { proof, edit } = form;
  const entry = useAmountsEntry(stop.id);
  const edited = proof.lines.find(({ id }) => id === entry.lineId);
  const [isPickingDamage, setIsPickingDamage] = useState(false);

  // One damaged box is the likeliest answer, so that is filled in.
  function enterDamage(line) {
    setIsPickingDamage(false);
    entry.open(line, isDamaged(line) || Number(line.quantity) < 1 ? {} : { damagedQty: '1' });
  }
  const onDamaged = () =>
    proof.fragileLines.length === 1 ? enterDamage(proof.fragileLines[0]) : setIsPickingDamage(true);

  const photos = <Photos stop={stop} proof={proof} edit={edit} />;
  return (
    <Screen
      title="Proof of delivery"
      subtitle={shopName(stop.store)}
      onBack={() => navigation.popTo('Stop', addressOf(stop))}
      actions={<ReportProblemButton {...addressOf(stop)} />}
      footer={
        <ProofBar stop={stop} form={form} onDamaged={onDamaged}>
          {isPickingDamage && (
            <InfoRow icon="gesture-tap" variant="large" tone="warning" bold role="status">
              Tap what is damaged
            </InfoRow>
          )}
        </ProofBar>
      }
    >
      {proof.stops.map((it) => (
        <OfficeDecision key={it.id} stop={it} />
      ))}
      <CratesLeft stops={proof.stops} />
      {stop.store.keyDrop && (
        <Choices
          label="Hand-over"
          options={HAND_OVERS}
          value={proof.unattended}
          onChange={(unattended) => edit({ unattended })}
        />
      )}
      {proof.unattended && photos}
      <Section title="Goods" aside={<Text tone="muted">Tap a line to change it</Text>}>
        <ProofLines
          proof={proof}
          mustShow={isPickingDamage ? isFragileOrIncomplete : isLineIncomplete}
          onPress={isPickingDamage ? enterDamage : entry.open}
        />
      </Section>
      {!proof.unattended && photos}
      {edited && (
        <LineAmounts
          line={edited}
          entry={entry}
          onSave={(amounts) => edit((answers) => withAmounts(answers, edited, amounts))}
        />
      )}
    </Screen>
  );
});
