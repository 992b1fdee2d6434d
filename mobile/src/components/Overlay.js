import { Modal } from 'react-native';
import { TapShield, useSecondTapGuard } from './TapShield';

// Left to itself, an iPhone shows a modal upright only, however the phone is held.
const ORIENTATIONS = ['portrait', 'portrait-upside-down', 'landscape'];

/** Covers the whole app while mounted. */
export function Overlay({ label, onDismiss, children }) {
  useSecondTapGuard();
  return (
    <Modal
      transparent
      statusBarTranslucent
      supportedOrientations={ORIENTATIONS}
      aria-label={label}
      onRequestClose={onDismiss}
    >
      <TapShield>{children}</TapShield>
    </Modal>
  );
}
