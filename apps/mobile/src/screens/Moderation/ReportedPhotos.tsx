import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Tappable, Thumbnail } from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { PhotoViewer } from '../../components/photos/PhotoViewer';

export function ReportedPhotos({ urls }: { urls: string[] }): ReactElement {
  const { t } = useTranslation();
  const session = useSession();
  const [enlarged, setEnlarged] = useState<number | null>(null);
  const uris = useMemo(
    () => urls.map(url => session.urlOf(url)),
    [urls, session],
  );
  return (
    <View style={styles.photos}>
      {urls.map((url, index) => (
        <Tappable
          key={url}
          aria-label={t('items.photoOf', {
            position: index + 1,
            total: urls.length,
          })}
          accessibilityHint={t('items.enlargeHint')}
          onPress={() => setEnlarged(index)}
        >
          <Thumbnail
            item={{ thumbnailUrl: url, category: 'other' }}
            style={styles.photo}
          />
        </Tappable>
      ))}
      {enlarged !== null && (
        <PhotoViewer
          uris={uris}
          firstIndex={enlarged}
          onClose={() => setEnlarged(null)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  photos: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.tight },
  photo: { width: 72, height: 72, borderRadius: CORNER.control },
});
