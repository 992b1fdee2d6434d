import { countOf } from '@bakery/domain/text/wording';
import { LIMITS } from '@bakery/domain/limits';
import { gapsOf, withAmounts, withPhotos, withSignature } from '@bakery/domain/goods/proofs';
import { useEffect, useState } from 'react';
import { InfoRow, Section } from '../../../components/Card';
import { Screen } from '../../../components/Screen';
import { currentRoute } from '../../../context/queue';
import { signal } from '../../../services/feedback';
import { addressOf, moveOn, showStop } from '../route/navigation';
import { OfficeDecision } from '../notices/OfficeDecision';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { useAmountsEntry } from '../goods/AmountsDialog';
import { withStop } from '../route/shownRoute';
import { PhotoField } from '../photos/PhotoField';
import { CratesLeft } from '../scan/CratesLeft';
import { Acceptance } from './Acceptance';
import { ConfirmBar } from './ConfirmBar';
import { DamageOffer } from './DamageOffer';
import { FragileCondition } from './FragileCondition';
import { LineAmounts } from './LineAmounts';
import { ProofLayout } from './ProofLayout';
import { Recipient } from './Recipient';
import { useProof } from './useProof';
import { useProofScroll } from './useProofScroll';

function Photos({ stop, proof, error, onChange }) {
  const { unattended, photoKeys, ownPhotoKeys, surplusPhotoKeys } = proof;
  const ofDamage = photoKeys.length - ownPhotoKeys.length;
  return (
    <Section title={unattended ? 'Photo of where you left it' : 'Photos (optional)'}>
      <PhotoField
        slot={`proof:${stop.id}`}
        photoKeys={photoKeys}
        max={LIMITS.photosPerProof + ofDamage}
        error={error}
        onChange={onChange}
      />
      {surplusPhotoKeys.length > 0 && (
        <InfoRow icon="information-outline" tone="warning" role="status">
          {`No room here for ${countOf(surplusPhotoKeys.length, 'damage photo')}. The office gets it with the report.`}
        </InfoRow>
      )}
    </Section>
  );
}

function ProofForm({ stop, navigation }) {
  const { proof, edit, save, discard, failure } = useProof(stop);
  const entry = useAmountsEntry(stop.id);
  const edited = proof.lines.find(({ id }) => id === entry.lineId);
  const [hasTried, setHasTried] = useState(false);
  const gaps = gapsOf(proof);
  const errors = hasTried ? gaps : {};
  const scroll = useProofScroll(gaps);

  function validate() {
    if (Object.keys(gaps).length === 0) return true;
    setHasTried(true);
    scroll.toFirstGap();
    return false;
  }

  async function onConfirm() {
    await save();
    signal('right');
    moveOn(navigation, currentRoute(stop.routeId), stop);
    discard();
  }

  const answer = (patch) => {
    edit(patch);
    scroll.toSignatureWhenReady();
  };
  function changePhotos(keys) {
    edit((answers) => withPhotos(answers, proof, keys));
    // One photo is all that a key drop asks for.
    if (gaps.photoKeys) scroll.toSignatureWhenReady();
  }

  const bar = (
    <ConfirmBar
      proof={proof}
      errors={errors}
      failure={failure}
      validate={validate}
      onConfirm={onConfirm}
    >
      <DamageOffer stop={stop} proof={proof} edit={edit} />
    </ConfirmBar>
  );
  return (
    <Screen
      scroll={false}
      title="Proof of delivery"
      subtitle={stop.store.name}
      onBack={() => navigation.popTo('Stop', addressOf(stop))}
      actions={<ReportProblemButton {...addressOf(stop)} />}
    >
      <ProofLayout bar={bar} scrollProps={scroll.props}>
        <OfficeDecision stop={stop} />
        <CratesLeft stops={[stop]} />
        {proof.fragileLines.length > 0 && (
          <FragileCondition
            stop={stop}
            proof={proof}
            error={errors.condition}
            onAnswer={answer}
            onEditLine={entry.open}
          />
        )}
        <Recipient
          stop={stop}
          proof={proof}
          error={errors.recipientName}
          onType={edit}
          onAnswer={answer}
        />
        <Photos stop={stop} proof={proof} error={errors.photoKeys} onChange={changePhotos} />
        <Acceptance
          proof={proof}
          error={errors.signature}
          onEditLine={entry.open}
          onSign={(signature) => edit((answers) => withSignature(answers, proof, signature))}
          onDrawingChange={scroll.hold}
        />
      </ProofLayout>
      {edited && (
        <LineAmounts
          line={edited}
          entry={entry}
          onSave={(amounts) => edit((answers) => withAmounts(answers, edited, amounts))}
        />
      )}
    </Screen>
  );
}

/** The browser's Forward button, or a reload, can lead here after the proof was taken. */
export const ProofScreen = withStop(function ProofUnlessTaken(props) {
  const { stop, navigation } = props;
  const [signedStop] = useState(stop.pod && stop);
  useEffect(() => {
    if (signedStop) showStop(navigation, signedStop);
  }, [signedStop, navigation]);
  return signedStop ? null : <ProofForm {...props} />;
});
