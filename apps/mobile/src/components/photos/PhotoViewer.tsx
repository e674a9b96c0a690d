import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useMemo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import ImageViewing from 'react-native-image-viewing';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  OverlayButton,
  PhotoCounter,
  type PhotoViewerProps,
} from './PhotoOverlay';

/** Full screen, with pinch to zoom. Open for as long as it is rendered. */
export function PhotoViewer({
  uris,
  firstIndex,
  onClose,
}: PhotoViewerProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const images = useMemo(() => uris.map(uri => ({ uri })), [uris]);
  return (
    <ImageViewing
      visible
      images={images}
      imageIndex={firstIndex}
      onRequestClose={onClose}
      // The library's own header lies under Android's status bar, and has no label.
      HeaderComponent={() => (
        <View style={[styles.bar, { marginTop: insets.top }]}>
          <OverlayButton
            icon={faXmark}
            label={t('common.close')}
            onPress={onClose}
            style={styles.close}
          />
        </View>
      )}
      FooterComponent={({ imageIndex }) => (
        <View style={[styles.bar, { marginBottom: insets.bottom }]}>
          <PhotoCounter index={imageIndex} count={uris.length} />
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  bar: { height: SIZE.touch },
  close: { right: SPACE.tight },
});
