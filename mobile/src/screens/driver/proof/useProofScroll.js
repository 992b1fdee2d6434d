import { useEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { swallowSecondTap } from '../../../components/TapShield';

/**
 * The driver's questions are at the top of the proof, and the recipient's part is at its end. This
 * moves between the two, so that no gloved hand has to, and holds still under a signature.
 */
export function useProofScroll(gaps) {
  const ref = useRef(null);
  const [isHeld, hold] = useState(false);
  const [request, setRequest] = useState(null);
  const isRecipientsTurn = Object.keys(gaps).every((field) => field === 'signature');

  // In an effect, so that the answer or the error has taken its room on the page.
  useEffect(() => {
    if (!request) return;
    if (isRecipientsTurn) {
      Keyboard.dismiss();
      swallowSecondTap();
      ref.current?.scrollToEnd({ animated: false });
    } else if (request === 'firstGap') {
      ref.current?.scrollTo({ y: 0, animated: false });
    }
    setRequest(null);
  }, [request, isRecipientsTurn]);

  return {
    props: { ref, scrollEnabled: !isHeld },
    hold,
    toSignatureWhenReady: () => setRequest('signature'),
    toFirstGap: () => setRequest('firstGap'),
  };
}
