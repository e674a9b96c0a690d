import type { ReactElement, ReactNode } from 'react';
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CORNER, SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import { ActionButton, type ActionButtonProps } from './ActionButton';
import { AppText } from './AppText';
import { FormScrollView } from './FormScrollView';
import { Overlay } from './Overlay';
import { Tappable } from './Tappable';

export interface DialogProps {
  title: string;
  /** For a dialog that draws its own heading. The title still names it to screen readers. */
  hideTitle?: boolean;
  /** A picture across the top, edge to edge. */
  banner?: ReactNode;
  onClose: () => void;
  /** The second button. Without one, the dialog only offers to close. While it is busy, nothing closes the dialog. */
  action?: ActionButtonProps;
  closeLabel?: string;
  /** For a dialog whose content a stray tap must not lose. */
  ignoresOutsideTap?: boolean;
  /** Shown above the buttons, since a toast would lie behind the dialog. */
  error?: string;
  children?: ReactNode;
}

/** Open for as long as it is rendered. */
export function Dialog(props: DialogProps): ReactElement {
  // A call that has left cannot be taken back, so nothing may seem to cancel it.
  const dismiss = (): void => {
    if (!props.action?.busy) props.onClose();
  };
  return (
    <Overlay label={props.title} onDismiss={dismiss}>
      <DialogPanel {...props} onClose={dismiss} />
    </Overlay>
  );
}

/** The scrim and the card, which fill their parent. */
export function DialogPanel({
  banner,
  title,
  hideTitle,
  onClose,
  action,
  closeLabel,
  ignoresOutsideTap,
  error,
  children,
}: DialogProps): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const insets = useSafeAreaInsets();
  const clearOfBars = {
    marginTop: insets.top + SPACE.gutter,
    marginBottom: insets.bottom + SPACE.gutter,
  };
  return (
    <KeyboardAvoidingView
      behavior="padding"
      style={[styles.scrim, { backgroundColor: colors.scrim }]}
    >
      <View
        style={[
          styles.dialog,
          clearOfBars,
          { backgroundColor: colors.raised, borderColor: colors.frostBorder },
        ]}
      >
        <FormScrollView>
          {banner}
          <View style={styles.content}>
            {!hideTitle && <AppText size="section">{title}</AppText>}
            {children}
            {error && (
              <AppText tone="error" role="alert">
                {error}
              </AppText>
            )}
          </View>
        </FormScrollView>
        <View style={styles.buttons}>
          <ActionButton
            kind="outlined"
            label={closeLabel ?? t(action ? 'common.cancel' : 'common.close')}
            disabled={action?.busy}
            onPress={onClose}
            style={styles.button}
          />
          {action && <ActionButton {...action} style={styles.button} />}
        </View>
      </View>
      {/* Last, so that a browser first gives the focus to something in the card. */}
      <Tappable
        aria-hidden
        role="none"
        tabIndex={-1}
        onPress={ignoresOutsideTap ? Keyboard.dismiss : onClose}
        style={StyleSheet.absoluteFill}
      />
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  dialog: {
    zIndex: 1,
    width: '85%',
    maxWidth: 400,
    flexShrink: 1,
    borderWidth: StyleSheet.hairlineWidth,
    borderRadius: CORNER.dialog,
    overflow: 'hidden',
  },
  content: { gap: SPACE.gap, padding: 20, paddingBottom: SPACE.tight },
  buttons: {
    flexDirection: 'row',
    gap: SPACE.gap,
    padding: 20,
    paddingTop: SPACE.gap,
  },
  button: { flex: 1, paddingHorizontal: SPACE.hair },
});
