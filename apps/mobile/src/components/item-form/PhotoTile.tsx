import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import {
  useEffect,
  useEffectEvent,
  useReducer,
  type ReactElement,
} from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { Tappable, AppText } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { OverlayButton } from '../photos/PhotoOverlay';

interface Props {
  uri: string;
  /** From 1. The first is the cover. */
  position: number;
  total: number;
  onRemove: () => void;
  onMakeCover: () => void;
  /** Absent while the server has the photo, so that the device need not. */
  onUnreadable?: () => void;
}

export function PhotoTile({
  uri,
  position,
  total,
  onRemove,
  onMakeCover,
  onUnreadable,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  // In a browser, a new `onError` would decode the photo again at each keystroke in the form.
  const [isUnreadable, markUnreadable] = useReducer(() => true, false);
  const isLost = isUnreadable && onUnreadable !== undefined;
  const reportLost = useEffectEvent(() => onUnreadable?.());
  useEffect(() => {
    if (isLost) reportLost();
  }, [isLost]);

  const isCover = position === 1;
  const tag = (
    <View
      style={[
        styles.tag,
        { backgroundColor: isCover ? colors.primary : colors.raised },
      ]}
    >
      <AppText
        size="fine"
        tone={isCover ? 'onPrimary' : 'text'}
        strong
        numberOfLines={1}
      >
        {t(isCover ? 'posting.cover' : 'posting.makeCover')}
      </AppText>
    </View>
  );
  return (
    <View style={[styles.tile, { backgroundColor: colors.surface }]}>
      <Image
        accessible
        aria-label={t('items.photoOf', { position, total })}
        source={{ uri }}
        onError={markUnreadable}
        style={StyleSheet.absoluteFill}
      />
      {isCover ? (
        <View style={styles.foot}>{tag}</View>
      ) : (
        <Tappable
          aria-label={t('posting.makeCoverOf', { position })}
          onPress={onMakeCover}
          style={styles.foot}
        >
          {tag}
        </Tappable>
      )}
      <OverlayButton
        icon={faXmark}
        label={t('posting.removePhoto', { position })}
        onPress={onRemove}
        style={styles.remove}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    flex: 1,
    justifyContent: 'flex-end',
    borderRadius: CORNER.card,
    overflow: 'hidden',
  },
  foot: {
    minHeight: SIZE.touch,
    alignItems: 'flex-start',
    justifyContent: 'flex-end',
    padding: SPACE.hair,
  },
  tag: {
    maxWidth: '100%',
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: CORNER.control,
  },
  remove: { top: -2, right: -2 },
});
