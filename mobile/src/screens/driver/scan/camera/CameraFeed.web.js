// expo-camera's browser build takes the default 640 × 480 picture, too coarse for a GS1 label, and
// decodes it on the main thread three times a second. So the browser has a feed of its own.
import { useEffect, useRef, useState, useSyncExternalStore } from 'react';
import { HOW_TO_ALLOW_CAMERA } from '../../../../services/device';
import { readBarcodes } from '../../../../services/barcodeReader.dom';

const PICTURE = { facingMode: 'environment', width: { ideal: 1280 }, height: { ideal: 720 } };
const REST_MS = 60;

const INSECURE =
  'The browser gives the camera only to a secure address. Ask the office for the https:// one.';
const NO_CAMERA = 'This device has no camera.';
const FAILURES = {
  NotAllowedError: HOW_TO_ALLOW_CAMERA,
  NotFoundError: NO_CAMERA,
  // WebKit gives this error for a device without a camera.
  OverconstrainedError: NO_CAMERA,
  NotReadableError: 'Another app is using the camera. Close it and try again.',
};

async function watch(video, { signal, onTrack, onLook }) {
  if (!window.isSecureContext) throw new Error(INSECURE);
  const stream = await navigator.mediaDevices.getUserMedia({ video: PICTURE });
  const [track] = stream.getVideoTracks();
  signal.addEventListener('abort', () => track.stop());
  try {
    signal.throwIfAborted();
    video.srcObject = stream;
    await video.play();
    onTrack(track);
    while (track.readyState === 'live') {
      const codes = await readBarcodes(video);
      signal.throwIfAborted();
      onLook(codes);
      await new Promise((resolve) => setTimeout(resolve, REST_MS));
    }
    throw new Error('The camera stopped.');
  } finally {
    track.stop();
  }
}

function onVisibilityChange(listener) {
  document.addEventListener('visibilitychange', listener);
  return () => document.removeEventListener('visibilitychange', listener);
}

export function CameraFeed({ torch, onLook, onStatus }) {
  const video = useRef(null);
  const [torchTrack, setTorchTrack] = useState(null);
  // A locked phone takes the camera away, so it is opened afresh each time the page shows.
  const isHidden = useSyncExternalStore(onVisibilityChange, () => document.hidden);

  useEffect(() => {
    if (isHidden) return;
    const stopper = new AbortController();
    const { signal } = stopper;
    function onTrack(track) {
      const hasTorch = Boolean(track.getCapabilities?.().torch);
      setTorchTrack(hasTorch ? track : null);
      onStatus({ hasTorch });
    }
    watch(video.current, { signal, onTrack, onLook }).catch((error) => {
      if (!signal.aborted) onStatus({ failure: FAILURES[error.name] ?? error.message });
    });
    return () => stopper.abort();
  }, [isHidden, onLook, onStatus]);

  useEffect(() => {
    // This fails only on a track that has just been closed.
    torchTrack?.applyConstraints({ advanced: [{ torch }] }).catch(() => {});
  }, [torchTrack, torch]);

  return (
    <video
      ref={video}
      aria-hidden
      muted
      playsInline
      style={{ position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' }}
    />
  );
}
