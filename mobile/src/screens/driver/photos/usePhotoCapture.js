import { useEffect } from 'react';
import { create } from 'zustand';
import { useAction } from '../../../components/useAction';
import { useLatest } from '../../../components/useLatest';
import { keepImage } from '../../../context/queue';
import { shrinkPhoto } from '../../../services/photoFiles';
import { recoverPhoto, takePhoto } from '../../../services/photos';

const usePhotosUnderWay = create(() => 0);

/** True between the camera and the form. A form sent now would go without the photo. */
export const useIsStoringPhoto = () => usePhotosUnderWay((count) => count > 0);

async function store(uri, onPhoto) {
  usePhotosUnderWay.setState((count) => count + 1);
  try {
    await onPhoto(await keepImage(await shrinkPhoto(uri)));
  } finally {
    usePhotosUnderWay.setState((count) => count - 1);
  }
}

/**
 * `take` opens the camera and hands the stored photo's key to `onPhoto`. `slot` names the form
 * that the photo is for, so that it finds its way back if Android shuts the app down meanwhile.
 */
export function usePhotoCapture({ slot, onPhoto }) {
  const deliver = useLatest(onPhoto);
  const { run, busy, error } = useAction(async (photo) => {
    const uri = await photo();
    if (uri) await store(uri, deliver);
  });

  // There is hardly ever one to recover, so looking for it does not count as busy.
  const recover = useLatest(() => {
    const photo = recoverPhoto(slot);
    const take = () => run(() => photo);
    photo.then((uri) => uri && take(), take);
  });
  useEffect(() => {
    recover();
  }, [slot, recover]);

  return { take: () => run(() => takePhoto(slot)), busy, error };
}
