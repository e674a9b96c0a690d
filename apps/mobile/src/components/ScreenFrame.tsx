import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import {
  AppText,
  FormScrollView,
  type FormScrollViewProps,
} from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useClearance } from '../hooks/useClearance';

/** Keeps a screen below the status bar and above the keyboard. */
export function ScreenFrame({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { top, headerHeight } = useClearance();
  return (
    // Android draws edge to edge, so it no longer resizes the window for the keyboard either.
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={headerHeight}
      style={[styles.frame, { paddingTop: top }]}
    >
      {children}
    </KeyboardAvoidingView>
  );
}

/** A frame whose content scrolls, with the gutter and the gap between sections. */
export function ScrollingScreen({
  contentContainerStyle,
  ...rest
}: FormScrollViewProps): ReactElement {
  const { bottom } = useClearance();
  return (
    <ScreenFrame>
      <FormScrollView
        {...rest}
        contentContainerStyle={[
          styles.content,
          contentContainerStyle,
          { paddingBottom: bottom + SPACE.section },
        ]}
      />
    </ScreenFrame>
  );
}

/** A tab screen's title, with room for buttons at its end. */
export function PageTitle({
  title,
  children,
}: {
  title: string;
  children?: ReactNode;
}): ReactElement {
  return (
    <View style={styles.titleRow}>
      <AppText size="title" style={styles.title}>
        {title}
      </AppText>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  content: {
    flexGrow: 1,
    gap: SPACE.section,
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.tight,
  },
  titleRow: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
  },
  title: { flex: 1 },
});
