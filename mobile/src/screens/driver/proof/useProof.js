import { EMPTY_PROOF, proofEvents, proofFrom } from '@bakery/domain/handling/proofs';
import { stopsToProve } from '@bakery/domain/route/visits';
import { useNavigation } from '@react-navigation/native';
import { memo, useEffect, useMemo, useState } from 'react';
import { currentRoute, discardImage, keepImage, recordEvents } from '../../../context/queue';
import { useIsShown } from '../../../context/screen';
import { useSession } from '../../../context/session';
import { useStoredForm } from '../../../context/useStoredForm';
import { signal } from '../../../services/feedback';
import { moveOn, showStop } from '../route/navigation';
import { withStop } from '../route/shownRoute';

const UNSIGNED = { signature: null };

/**
 * A visit's proof in the making, which both steps share. `deliver` queues a proof for each order
 * and goes on to the next stop, or throws, queues none and leaves the form as it is.
 */
export function useProof(route, stop) {
  const navigation = useNavigation();
  const { answers, edit, discard, failure } = useStoredForm(`proof:${stop.id}`, EMPTY_PROOF);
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
      await recordEvents(proofEvents(proof, signatureKey));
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

/** The browser's Forward button, or a reload, can lead to a step after the proof was taken. */
export function withUnprovenStop(content) {
  const Step = memo(content);
  return withStop(function StepUnlessProven(props) {
    const { stop, navigation } = props;
    const [opening, setOpening] = useState(null);
    if (useIsShown() && !opening) setOpening({ signedStop: stop.pod && stop });
    const signedStop = opening?.signedStop;
    useEffect(() => {
      if (signedStop) showStop(navigation, signedStop);
    }, [signedStop, navigation]);
    return signedStop ? null : <Step {...props} />;
  });
}
