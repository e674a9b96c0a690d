import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useEffect, useState, type ReactElement } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { Overlay } from '@item-sharing/shared/components';
import { PALETTES, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  OverlayButton,
  PhotoArrows,
  PhotoCounter,
  type PhotoViewerProps,
} from './PhotoOverlay';

const KEY_STEPS: Partial<Record<string, number>> = {
  ArrowLeft: -1,
  ArrowRight: 1,
};

export function PhotoViewer({
  uris,
  firstIndex,
  onClose,
}: PhotoViewerProps): ReactElement {
  const { t } = useTranslation();
  const [index, setIndex] = useState(firstIndex);
  const count = uris.length;
  const label = t('items.photoOf', { position: index + 1, total: count });

  useEffect(() => {
    const step = ({ key }: KeyboardEvent): void =>
      setIndex(shown => (shown + count + (KEY_STEPS[key] ?? 0)) % count);
    window.addEventListener('keydown', step);
    return () => window.removeEventListener('keydown', step);
  }, [count]);

  return (
    <Overlay label={label} onDismiss={onClose}>
      <View style={styles.ground}>
        <Image
          source={{ uri: uris[index] }}
          aria-label={label}
          resizeMode="contain"
          style={StyleSheet.absoluteFill}
        />
        <OverlayButton
          icon={faXmark}
          label={t('common.close')}
          onPress={onClose}
          style={styles.close}
        />
        <PhotoArrows index={index} count={count} onShow={setIndex} />
        <PhotoCounter index={index} count={count} />
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  ground: { flex: 1, backgroundColor: PALETTES.dark.background },
  close: { top: SPACE.tight, right: SPACE.hair },
});
