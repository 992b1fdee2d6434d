import { Modal } from 'react-native';
import { useIsShown } from '../context/screen';
import { TapShield, useSecondTapGuard } from './TapShield';
import { IsPinnedContext } from './Touchable';

// Left to itself, an iPhone shows a modal upright only, however the phone is held.
const ORIENTATIONS = ['portrait', 'portrait-upside-down', 'landscape'];

function OpenOverlay({ label, onDismiss, children }) {
  useSecondTapGuard();
  return (
    <Modal
      transparent
      statusBarTranslucent
      supportedOrientations={ORIENTATIONS}
      aria-label={label}
      onRequestClose={onDismiss}
    >
      {/* Its content scrolls, also when a footer opened it. */}
      <IsPinnedContext value={false}>
        <TapShield>{children}</TapShield>
      </IsPinnedContext>
    </Modal>
  );
}

/** Covers the whole app while it is mounted and its screen is shown. */
export const Overlay = (props) => useIsShown() && <OpenOverlay {...props} />;
