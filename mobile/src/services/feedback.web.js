import { buzzPattern, SAMPLE_RATE, samplesOf, SIGNALS } from './signals';

let audio;

function wakeAudio() {
  audio ??= new AudioContext();
  audio.resume().catch(() => {});
}

// Safari starts sound only during a tap, and a scan is not one.
for (const type of ['touchend', 'keydown']) {
  window.addEventListener(type, wakeAudio, { capture: true, passive: true });
}

const QUIET_AFTER_MS = 10_000;
let quietTimer;

/** A muted iPhone plays only "playback", which pauses other sound, so it lasts only while scanning. */
function overrideMuteSwitch() {
  const session = navigator.audioSession;
  if (!session) return;
  session.type = 'playback';
  clearTimeout(quietTimer);
  quietTimer = setTimeout(() => (session.type = 'auto'), QUIET_AFTER_MS);
}

function play(tune) {
  overrideMuteSwitch();
  wakeAudio();
  const samples = Float32Array.from(samplesOf(tune));
  const buffer = new AudioBuffer({ length: samples.length, sampleRate: SAMPLE_RATE });
  buffer.copyToChannel(samples, 0);
  const source = new AudioBufferSourceNode(audio, { buffer });
  source.connect(audio.destination);
  source.start();
}

export function signal(kind) {
  // Browsers refuse both until the page has been touched. An iPhone's never vibrates.
  if (navigator.userActivation?.hasBeenActive === false) return;
  navigator.vibrate?.(buzzPattern(SIGNALS[kind].buzzes));
  play(SIGNALS[kind].tune);
}
