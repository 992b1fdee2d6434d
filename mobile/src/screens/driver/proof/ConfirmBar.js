import { countOf } from '@bakery/domain/text/wording';
import { damageNote } from '@bakery/domain/goods/damage';
import { awaitsCheck } from '@bakery/domain/goods/proofs';
import { useRef } from 'react';
import { Keyboard } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { confirm } from '../../../components/confirm';
import { SteadyHeight } from '../../../components/SteadyHeight';
import { useAction } from '../../../components/useAction';
import { useIsStoringPhoto } from '../photos/usePhotoCapture';

const GAP_NAMES = {
  condition: 'condition',
  recipientName: 'name',
  photoKeys: 'photo',
  signature: 'signature',
};

/** Repeated beside the button, as the field may be out of view. The pad is scrolled into view. */
function Gaps({ gaps }) {
  const fields = Object.keys(gaps);
  if (fields.every((field) => field === 'signature')) return null;
  return (
    <SteadyHeight>
      <ErrorBanner
        message={`Still needed: ${fields.map((field) => GAP_NAMES[field]).join(', ')}`}
      />
    </SteadyHeight>
  );
}

const mayCorrectReport = ({ damageReports, lines }) =>
  confirm({
    title: 'The proof differs from your damage report',
    message: [
      `Reported: ${damageReports.at(-1).note ?? 'damaged goods'}`,
      `On the proof: ${damageNote(lines) || 'no damage'}`,
      'If the proof is right, the office gets a correction.',
    ].join('\n\n'),
    confirmLabel: 'The proof is right',
    cancelLabel: 'Go back',
  });

const mayLeaveUnchecked = (lines) =>
  confirm({
    title: `${countOf(lines.length, 'line')} not checked`,
    message: 'The proof will say so. Nothing counts as short because of it.',
    confirmLabel: 'Confirm anyway',
    cancelLabel: 'Go back',
  });

/** `validate` shows what is missing and says whether the proof is whole; `onConfirm` saves it. */
export function ConfirmBar({ proof, errors, failure, validate, onConfirm, children }) {
  // A photo that is still being stored would miss the proof.
  const isStoringPhoto = useIsStoringPhoto();
  const hasAgreed = useRef(false);
  const { run, busy, error } = useAction(async () => {
    Keyboard.dismiss();
    if (!validate()) return;
    if (proof.damageStanding === 'differs' && !(await mayCorrectReport(proof))) return;
    const unchecked = proof.lines.filter(awaitsCheck);
    hasAgreed.current ||= unchecked.length === 0 || (await mayLeaveUnchecked(unchecked));
    if (hasAgreed.current) await onConfirm();
  });
  return (
    <ActionBar
      primary={{
        label: 'Confirm delivery',
        icon: 'check',
        busy: busy || isStoringPhoto,
        onPress: run,
      }}
    >
      {children}
      <ErrorBanner message={error ?? failure} />
      <Gaps gaps={errors} />
    </ActionBar>
  );
}
