import { gapsOf, withHandOver, withPhotos } from '@bakery/domain/handling/proofs';
import { useNavigation } from '@react-navigation/native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { useLeavingAction } from '../../../components/useAction';
import { PhotoError } from '../photos/PhotoField';
import { useIsStoringPhoto, usePhotoCapture } from '../photos/usePhotoCapture';
import { addressOf } from '../route/navigation';
import { DamageOffer } from './DamageOffer';
import { askBeforeSigning } from './questions';

// Where there are fragile goods, the tap that goes on also says that they are intact.
const STEPS = {
  photo: { label: 'Take photo', ifIntact: 'All intact, take photo', icon: 'camera' },
  sign: { label: 'To signature', ifIntact: 'All intact, to signature', icon: 'draw-pen' },
  confirm: { label: 'Confirm delivery', ifIntact: 'All intact, confirm delivery', icon: 'check' },
};

/** The way on from the driver's step. `form` is `useProof`'s. */
export function ProofBar({ stop, form, onDamaged, children }) {
  const { proof, edit, failure, deliver } = form;
  const navigation = useNavigation();
  // A photo that is still being stored would miss the proof.
  const isStoringPhoto = useIsStoringPhoto();
  const gaps = gapsOf(proof);
  const afterPhoto = proof.unattended && proof.signature ? 'confirm' : 'sign';
  const step = gaps.photoKeys ? 'photo' : afterPhoto;

  const settleHandOver = () => edit((answers) => withHandOver(answers, proof));
  const onward = useLeavingAction(async () => {
    settleHandOver();
    if (!(await askBeforeSigning(form))) return;
    if (afterPhoto === 'confirm') await deliver();
    else navigation.replace('Sign', addressOf(stop));
  });
  const camera = usePhotoCapture({
    slot: `keyDrop:${stop.id}`,
    async onPhoto(key) {
      await edit((answers) => withPhotos(answers, proof, [...proof.photoKeys, key]));
      if (afterPhoto === 'sign') onward.run();
    },
  });

  function goOn() {
    if (step !== 'photo') return onward.run();
    settleHandOver();
    camera.take();
  }

  const { label, ifIntact, icon } = STEPS[step];
  return (
    <ActionBar
      secondary={proof.fragileLines.length > 0 && { label: 'Damaged', onPress: onDamaged }}
      primary={{
        label: gaps.condition ? ifIntact : label,
        icon: gaps.condition ? undefined : icon,
        busy: camera.busy || isStoringPhoto,
        onPress: goOn,
      }}
    >
      {children}
      <DamageOffer stop={stop} proof={proof} edit={edit} />
      <PhotoError message={camera.error} />
      <ErrorBanner message={onward.error ?? failure} />
    </ActionBar>
  );
}
