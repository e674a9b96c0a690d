import { useMemo, useRef, useState, type ReactElement } from 'react';
import { Image, Platform, ScrollView, StyleSheet, View } from 'react-native';
import { Tappable, Thumbnail } from '@item-sharing/shared/components';
import {
  usePalette,
  useSession,
  useTranslation,
} from '@item-sharing/shared/contexts';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import {
  PhotoArrows,
  PhotoCounter,
} from '../../components/photos/PhotoOverlay';
import { PhotoViewer } from '../../components/photos/PhotoViewer';

const ASPECT_RATIO = 4 / 3;

interface Props {
  item: ItemSummary;
  /** Unknown while the detail loads. */
  photoUrls?: string[];
}

export function PhotoCarousel({ item, photoUrls }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const session = useSession();
  const pager = useRef<ScrollView>(null);
  const [width, setWidth] = useState(0);
  const [page, setPage] = useState(0);
  const [enlarged, setEnlarged] = useState<number | null>(null);
  const uris = useMemo(
    () => photoUrls?.map(url => session.urlOf(url)) ?? [],
    [photoUrls, session],
  );
  const count = uris.length;
  const index = Math.max(0, Math.min(page, count - 1));

  return (
    <View
      style={styles.frame}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {/* The card's thumbnail is already loaded, and shows until the first photo covers it. */}
      <Thumbnail item={item} style={StyleSheet.absoluteFill} />
      {width > 0 && (
        <ScrollView
          ref={pager}
          horizontal
          pagingEnabled
          bounces={false}
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={50}
          onScroll={({ nativeEvent }) =>
            setPage(Math.round(nativeEvent.contentOffset.x / width))
          }
        >
          {uris.map((uri, position) => (
            <Tappable
              key={uri}
              aria-label={t('items.photoOf', {
                position: position + 1,
                total: count,
              })}
              accessibilityHint={t('items.enlargeHint')}
              onPress={() => setEnlarged(position)}
              style={[
                { width, height: width / ASPECT_RATIO },
                position > 0 && { backgroundColor: colors.surface },
              ]}
            >
              <Image source={{ uri }} style={StyleSheet.absoluteFill} />
            </Tappable>
          ))}
        </ScrollView>
      )}
      {Platform.OS === 'web' && (
        <PhotoArrows
          index={index}
          count={count}
          onShow={shown => pager.current?.scrollTo({ x: shown * width })}
        />
      )}
      <PhotoCounter index={index} count={count} />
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

const styles = StyleSheet.create({ frame: { aspectRatio: ASPECT_RATIO } });
