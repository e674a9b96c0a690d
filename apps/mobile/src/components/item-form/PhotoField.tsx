import { faCamera } from '@fortawesome/free-solid-svg-icons/faCamera';
import { faImages } from '@fortawesome/free-solid-svg-icons/faImages';
import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { v4 as uuid } from 'uuid';
import {
  AppText,
  common,
  FieldNote,
  Icon,
  Tappable,
} from '@item-sharing/shared/components';
import { useToasts } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { LIMITS } from '@item-sharing/shared/rules';
import type { FormPhoto } from '@item-sharing/shared/services';
import type { PhotoSource } from '../../platform/photo-compression';
import { usePhotoPicker } from '../../hooks/usePhotoPicker';
import { PhotoTile } from './PhotoTile';

const SOURCES = [
  { source: 'gallery', icon: faImages },
  { source: 'camera', icon: faCamera },
] as const;

interface Props {
  photos: FormPhoto[];
  onChange: (change: (photos: FormPhoto[]) => FormPhoto[]) => void;
  error?: string;
  /** While the form is on its way, a photo that was picked would be left out. */
  isSending: boolean;
  isPicking: boolean;
  onPicking: (isPicking: boolean) => void;
}

export function PhotoField({
  photos,
  onChange,
  error,
  isSending,
  isPicking,
  onPicking,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const toasts = useToasts();
  const pick = usePhotoPicker();
  const { max } = LIMITS.photosPerItem;

  const add = async (source: PhotoSource): Promise<void> => {
    onPicking(true);
    const picked = await pick(source, max - photos.length).finally(() =>
      onPicking(false),
    );
    const added = picked.map(photo => ({ ...photo, id: uuid() }));
    if (added.length > 0) onChange(current => [...current, ...added]);
  };
  const without = (photo: FormPhoto, list: FormPhoto[]): FormPhoto[] =>
    list.filter(({ id }) => id !== photo.id);
  // A phone may clear the folder that holds a draft's photos.
  const dropLost = (photo: FormPhoto): void => {
    onChange(current => without(photo, current));
    toasts.problem(t('posting.photoLost'));
  };

  return (
    <View style={styles.field}>
      <View style={common.tightRow}>
        <AppText strong style={common.fill}>
          {t('posting.photos')}
        </AppText>
        {isPicking && (
          <ActivityIndicator
            color={colors.primary}
            aria-label={t('common.loading')}
          />
        )}
        <AppText
          size="fine"
          tone="muted"
        >{`${photos.length} / ${max}`}</AppText>
      </View>
      <View style={styles.grid}>
        {photos.map((photo, index) => (
          <View key={photo.id} style={styles.cell}>
            <PhotoTile
              uri={photo.uri}
              position={index + 1}
              total={photos.length}
              onRemove={() => onChange(current => without(photo, current))}
              onMakeCover={() =>
                onChange(current => [photo, ...without(photo, current)])
              }
              onUnreadable={photo.key ? undefined : () => dropLost(photo)}
            />
          </View>
        ))}
        {photos.length < max &&
          SOURCES.map(({ source, icon }) => (
            <View
              key={source}
              style={[styles.cell, photos.length === 0 && styles.wideCell]}
            >
              <Tappable
                disabled={isPicking || isSending}
                onPress={() => void add(source)}
                style={[
                  styles.source,
                  {
                    backgroundColor: colors.primaryWash,
                    borderColor: error ? colors.error : colors.primary,
                  },
                ]}
              >
                <Icon icon={icon} size={22} tone="primary" />
                <AppText size="small" tone="primary" strong centred>
                  {t(`posting.${source}.action`)}
                </AppText>
              </Tappable>
            </View>
          ))}
      </View>
      <FieldNote hint={t('posting.photosHint')} error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: SPACE.tight },
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -SPACE.hair },
  cell: { width: '33.33%', aspectRatio: 1, padding: SPACE.hair },
  wideCell: { width: '50%', aspectRatio: 1.5 },
  source: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    padding: SPACE.hair,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderRadius: CORNER.card,
  },
});
