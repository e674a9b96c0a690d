import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import {
  AppText,
  circleStyle,
  common,
  Icon,
  Tappable,
  type IconDefinition,
} from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';

export interface PhotoViewerProps {
  uris: string[];
  firstIndex: number;
  onClose: () => void;
}

interface OverlayButtonProps {
  icon: IconDefinition;
  label: string;
  onPress: () => void;
  repeatable?: boolean;
  style: StyleProp<ViewStyle>;
}

/** A round button that stays legible over any photo. */
export function OverlayButton({
  icon,
  label,
  onPress,
  repeatable,
  style,
}: OverlayButtonProps): ReactElement {
  const colors = usePalette();
  return (
    <Tappable
      aria-label={label}
      onPress={onPress}
      repeatable={repeatable}
      style={[common.touchTarget, styles.target, style]}
    >
      <View style={[styles.disc, { backgroundColor: colors.scrim }]}>
        <Icon icon={icon} size={14} tone="onScrim" />
      </View>
    </Tappable>
  );
}

interface Position {
  index: number;
  count: number;
}

/** For those who cannot swipe. They wrap around, so that the focused one never vanishes. */
export function PhotoArrows({
  index,
  count,
  onShow,
}: Position & { onShow: (index: number) => void }): ReactElement | null {
  const { t } = useTranslation();
  if (count < 2) return null;
  return (
    <>
      <OverlayButton
        repeatable
        icon={faChevronLeft}
        label={t('items.previousPhoto')}
        onPress={() => onShow((index + count - 1) % count)}
        style={[styles.arrow, styles.previous]}
      />
      <OverlayButton
        repeatable
        icon={faChevronRight}
        label={t('items.nextPhoto')}
        onPress={() => onShow((index + 1) % count)}
        style={[styles.arrow, styles.next]}
      />
    </>
  );
}

export function PhotoCounter({ index, count }: Position): ReactElement | null {
  const colors = usePalette();
  if (count < 2) return null;
  return (
    <View style={[styles.counter, { backgroundColor: colors.raised }]}>
      <AppText
        size="fine"
        strong
        aria-live="polite"
      >{`${index + 1} / ${count}`}</AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  target: { position: 'absolute' },
  disc: circleStyle(30),
  arrow: { top: '50%', marginTop: -SIZE.touch / 2 },
  previous: { left: SPACE.hair },
  next: { right: SPACE.hair },
  counter: {
    position: 'absolute',
    right: SPACE.gap,
    bottom: SPACE.gap,
    paddingHorizontal: 10,
    paddingVertical: SPACE.hair,
    borderRadius: CORNER.card,
  },
});
