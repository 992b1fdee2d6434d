import { EMPTY_PROOF, proofEvents, proofFrom } from '@bakery/domain/handling/proofs';
import { stopsToProve } from '@bakery/domain/route/visits';
import { useNavigation } from '@react-navigation/native';
import { memo, useEffect, useMemo, useState } from 'react';
import { currentRoute, discardImage, keepImage } from '../../../context/queue';
import { useQueue, useQueueState } from '../../../context/queueState';
import { useIsShown } from '../../../context/screen';
import { useSession } from '../../../context/session';
import { useStoredForm } from '../../../context/useStoredForm';
import { signal } from '../../../services/feedback';
import { moveOn, showStop } from '../route/navigation';
import { withStop } from '../route/shownRoute';

const UNSIGNED = { signature: null };

const formNameOf = (stop) => `proof:${stop.id}`;

/**
 * A visit's proof in the making, which both steps share. `deliver` queues a proof for each order
 * and goes on to the next stop, or throws, queues none and leaves the form as it is.
 */
export function useProof(route, stop) {
  const navigation = useNavigation();
  const { answers, edit, record, discard, failure } = useStoredForm(formNameOf(stop), EMPTY_PROOF);
  const keyDrops = useStoredForm(`keyDrops:${route.id}`, UNSIGNED);
  const driverSignature = keyDrops.answers.signature;
  const driverName = useSession((session) => session.user?.displayName ?? '');
  const proof = useMemo(() => {
    const stops = stopsToProve(route, stop, answers.signedStopIds);
    return proofFrom({ stops, answers, driverName, driverSignature });
  }, [route, stop, answers, driverName, driverSignature]);

  async function deliver(keepSignature = () => keepImage(proof.signature)) {
    const signatureKey = await keepSignature();
    try {
      await record(proofEvents(proof, signatureKey));
    } catch (error) {
      discardImage(signatureKey);
      throw error;
    }
    signal('right');
    moveOn(navigation, currentRoute(route.id), stop);
    if (proof.unattended && !driverSignature) keyDrops.edit({ signature: proof.signature });
    discard();
  }

  return { proof, answers, edit, failure, deliver };
}

/**
 * Gives way to the stop once there is nothing left to prove. The browser's Forward button, or a
 * reload, can lead to a step after the proof was taken, and another tab can confirm its form. A form
 * that is in hand when another phone's proof arrives can still be confirmed.
 */
export function withUnprovenStop(content) {
  const Step = memo(content);
  return withStop(function StepUnlessProven(props) {
    const { stop, navigation } = props;
    const queue = useQueue();
    const isShown = useIsShown();
    const hasForm = useQueueState(() => Boolean(queue?.answersTo(formNameOf(stop))));
    const [opening, setOpening] = useState(null);
    if (isShown && !opening) setOpening({ isProven: Boolean(stop.pod) && !hasForm });
    const [hadForm, setHadForm] = useState(hasForm);
    if (hasForm && !hadForm) setHadForm(true);
    const isConfirmed = Boolean(stop.pod) && hadForm && !hasForm;
    const mustLeave = isShown && (opening?.isProven || isConfirmed);
    useEffect(() => {
      // A step that confirmed the form itself has already moved on.
      if (mustLeave && navigation.isFocused()) showStop(navigation, stop);
    }, [mustLeave, navigation, stop]);
    return opening?.isProven ? null : <Step {...props} />;
  });
}
