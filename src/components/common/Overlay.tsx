import { useEffect, type ReactElement, type ReactNode } from 'react';
import { Keyboard, Modal, Platform, StyleSheet, View } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';

import { rememberFocus } from './Touchable';

interface OverlayProps {
  label: string;
  onClose: () => void;
  children: ReactNode;
}

/**
 * iOS drops a Modal that is presented while another is open or closing, which would lose a question
 * that follows a sheet. A window overlay presents nothing, so any number can come and go.
 */
function WindowOverlay({ onClose, children }: OverlayProps): ReactElement {
  useEffect(() => {
    Keyboard.dismiss();
    return rememberFocus();
  }, []);
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal>
      <View collapsable={false} style={StyleSheet.absoluteFill} onAccessibilityEscape={onClose}>
        {children}
      </View>
    </FullWindowOverlay>
  );
}

/** On Android and in a browser, a Modal moves the focus in and back, and closes on Back or Escape. */
function ModalOverlay({ label, onClose, children }: OverlayProps): ReactElement {
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={label} onRequestClose={onClose}>
      {children}
    </Modal>
  );
}

/** Covers the whole window while it is mounted. */
export function Overlay(props: OverlayProps): ReactElement {
  return Platform.OS === 'ios' ? <WindowOverlay {...props} /> : <ModalOverlay {...props} />;
}
