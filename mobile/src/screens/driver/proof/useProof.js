import {
  correctionEvents,
  deliveredEvent,
  EMPTY_PROOF,
  proofFrom,
} from '@bakery/domain/goods/proofs';
import { useMemo } from 'react';
import { discardImage, keepImage, recordEvents } from '../../../context/queue';
import { useSession } from '../../../context/session';
import { useStoredForm } from '../../../context/useStoredForm';

/** A stop's proof in the making. `save` queues it, or throws and leaves the form as it is. */
export function useProof(stop) {
  const { answers, ...form } = useStoredForm(`proof:${stop.id}`, EMPTY_PROOF);
  const driverName = useSession((session) => session.user?.displayName ?? '');
  const proof = useMemo(
    () => proofFrom({ stop, answers, driverName }),
    [stop, answers, driverName],
  );

  async function save() {
    const signatureKey = await keepImage(proof.signature);
    try {
      await recordEvents([
        deliveredEvent(stop, proof, signatureKey),
        ...correctionEvents(stop, proof),
      ]);
    } catch (error) {
      discardImage(signatureKey);
      throw error;
    }
  }

  return { ...form, proof, save };
}
