import {
  useEffect,
  useEffectEvent,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Modal, Platform, StyleSheet, View } from 'react-native';
import { onBrowserBack } from './browser-back';

interface Props {
  /** Its name, for screen readers. */
  label: string;
  /** Called on Escape, on Back and on a screen reader's escape gesture. */
  onDismiss: () => void;
  children: ReactNode;
}

/** What a dialog, a sheet or a photo is shown in. Open for as long as it is rendered. */
export function Overlay({ label, onDismiss, children }: Props): ReactElement {
  const dismiss = useEffectEvent(onDismiss);
  useEffect(() => onBrowserBack(() => dismiss()), []);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={label}
      onRequestClose={onDismiss}
    >
      {Platform.OS === 'web' ? (
        children
      ) : (
        <OverlayRegion label={label} onDismiss={onDismiss}>
          {children}
        </OverlayRegion>
      )}
    </Modal>
  );
}

/** Names an overlay and keeps screen readers inside it. On phones, Modal ignores `aria-label` and View `aria-modal`. */
export function OverlayRegion({
  label,
  onDismiss,
  children,
}: Props): ReactElement {
  return (
    <View
      role="dialog"
      accessibilityLabel={label}
      accessibilityViewIsModal
      onAccessibilityEscape={onDismiss}
      style={StyleSheet.absoluteFill}
    >
      {children}
    </View>
  );
}
