import { Modal } from 'react-native';

// Left to itself, an iPhone shows a modal upright only, however the phone is held.
const ORIENTATIONS = ['portrait', 'portrait-upside-down', 'landscape'];

/** Covers the whole app while mounted. */
export const Overlay = ({ label, onDismiss, children }) => (
  <Modal
    transparent
    statusBarTranslucent
    supportedOrientations={ORIENTATIONS}
    aria-label={label}
    onRequestClose={onDismiss}
  >
    {children}
  </Modal>
);
