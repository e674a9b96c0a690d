import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import {
  ActionButton,
  AfterFirstPaint,
  AppText,
  Overlay,
  Tappable,
  type ActionButtonProps,
} from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useOpeningRetry } from './useOpeningRetry';

const HEIGHTS = ['92%'];

function Grip(): ReactElement {
  const colors = usePalette();
  return (
    <View style={[styles.grip, { backgroundColor: colors.inputBorder }]} />
  );
}

interface Props {
  title: string;
  action?: ActionButtonProps;
  onClose: () => void;
  /** In place of "Done", for a sheet whose changes do not apply at once. */
  closeLabel?: string;
  /** The content fills the sheet and does not scroll, as a map needs. */
  still?: boolean;
  children: ReactNode;
}

/** Open for as long as it is rendered. */
export function Sheet({
  title,
  action,
  onClose,
  closeLabel,
  still,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const insets = useSafeAreaInsets();
  const navigation = use(NavigationContext);
  // A browser's Forward changes the screen behind the sheet.
  useEffect(
    () => navigation?.addListener('blur', onClose),
    [navigation, onClose],
  );
  const { attempt, onMoved } = useOpeningRetry(onClose);
  // Phones ignore automatic margins on the sheet's absolute container.
  const sideMargin = Math.max(
    0,
    (useWindowDimensions().width - SIZE.column) / 2,
  );
  const content = (
    <View
      style={[
        styles.content,
        still && styles.fill,
        { paddingBottom: insets.bottom + SPACE.section },
      ]}
    >
      {children}
    </View>
  );
  return (
    <Overlay label={title} onDismiss={onClose}>
      <GestureHandlerRootView
        style={[styles.fill, { backgroundColor: colors.scrim }]}
      >
        <AfterFirstPaint>
          {/* Screen readers and keyboards have the Done button. */}
          <Tappable
            aria-hidden
            role="none"
            tabIndex={-1}
            onPress={onClose}
            style={StyleSheet.absoluteFill}
          />
          <BottomSheet
            key={attempt}
            onAnimate={onMoved}
            onChange={onMoved}
            snapPoints={HEIGHTS}
            topInset={insets.top}
            enableDynamicSizing={false}
            enablePanDownToClose
            // Only the grip drags the sheet, so that the slider keeps its own gesture.
            enableContentPanningGesture={false}
            keyboardBehavior="extend"
            onClose={onClose}
            accessible={false}
            accessibilityRole="none"
            accessibilityLabel={null}
            backgroundComponent={null}
            handleComponent={Grip}
            containerStyle={{ marginHorizontal: sideMargin }}
            style={[styles.sheet, { backgroundColor: colors.raised }]}
          >
            <View style={[styles.heading, { borderColor: colors.divider }]}>
              <AppText size="section" style={styles.title}>
                {title}
              </AppText>
              {action && <ActionButton kind="plain" {...action} />}
              <ActionButton
                kind="plain"
                label={closeLabel ?? t('common.done')}
                onPress={onClose}
              />
            </View>
            {still ? (
              content
            ) : (
              <BottomSheetScrollView keyboardShouldPersistTaps="handled">
                {content}
              </BottomSheetScrollView>
            )}
          </BottomSheet>
        </AfterFirstPaint>
      </GestureHandlerRootView>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sheet: {
    borderTopLeftRadius: CORNER.frosted,
    borderTopRightRadius: CORNER.frosted,
  },
  grip: {
    alignSelf: 'center',
    width: 36,
    height: 5,
    marginTop: SPACE.tight,
    marginBottom: SPACE.hair,
    borderRadius: 3,
  },
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACE.gutter,
    paddingRight: SPACE.hair,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  title: { flex: 1 },
  content: { gap: SPACE.gutter, padding: SPACE.gutter },
});
