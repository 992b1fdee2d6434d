import { isDamaged } from '@bakery/domain/handling/damage';
import { damageEvent, withDamagePhoto } from '@bakery/domain/handling/proofs';
import { Button } from '../../../components/Button';
import { InfoRow } from '../../../components/Card';
import { useAction } from '../../../components/useAction';
import { recordEvents } from '../../../context/queue';
import { PhotoError } from '../photos/PhotoField';
import { usePhotoCapture } from '../photos/usePhotoCapture';

function ReportButton({ stop, proof, edit }) {
  const report = useAction(async (photoKey) => {
    // On the proof first, so that the photo is kept even if the report cannot be saved.
    await edit((answers) => withDamagePhoto(answers, proof, photoKey));
    await recordEvents([damageEvent(proof, photoKey)]);
  });
  const camera = usePhotoCapture({ slot: `damage:${stop.id}`, onPhoto: report.run });
  return (
    <>
      <PhotoError message={report.error ?? camera.error} />
      <Button tone="error" icon="camera" busy={camera.busy || report.busy} onPress={camera.take}>
        Photograph and report the damage
      </Button>
    </>
  );
}

/** Once damage is entered, one tap takes its photo, tells the office and adds it to the proof. */
export function DamageOffer(props) {
  const { lines, damageStanding } = props.proof;
  if (damageStanding === 'none') return null;
  if (damageStanding === 'agrees') {
    return (
      <InfoRow icon="check-circle" tone="success" variant="body" role="status">
        Damage reported, with its photo
      </InfoRow>
    );
  }
  if (lines.some(isDamaged)) return <ReportButton {...props} />;
  return (
    <InfoRow icon="alert" tone="warning" variant="body" role="status">
      You reported damage here. Tap its line to enter the amount.
    </InfoRow>
  );
}
