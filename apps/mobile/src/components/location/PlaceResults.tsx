import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  QueryFallback,
  Tappable,
} from '@item-sharing/shared/components';
import { SpokenText } from '@item-sharing/shared/components/distance';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import {
  distanceMetres,
  isRough,
  placeDetail,
} from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { usePlaceSearch } from './usePlaceSearch';

interface Props {
  typed: string;
  onPick: (place: Place) => void;
}

/** Each place shows its region, country and distance, so that namesakes can be told apart. */
export function PlaceResults({ typed, onPick }: Props): ReactElement | null {
  const { t } = useTranslation();
  const colors = usePalette();
  const wording = useDistanceWording();
  const origin = useOrigin();
  const search = usePlaceSearch(typed);

  if (typed.trim() === '') return null;
  if (!search.data) return <QueryFallback query={search} />;
  if (search.data.length === 0)
    return (
      <AppText role="status" tone="muted">
        {t('location.noPlace')}
      </AppText>
    );
  return (
    <View role="group" aria-label={t('location.places')}>
      {search.data.map(place => (
        <Tappable
          key={`${place.name} ${place.lat} ${place.lng}`}
          onPress={() => onPick(place)}
          style={[styles.place, { borderColor: colors.divider }]}
        >
          <View style={common.fill}>
            <AppText strong>{place.name}</AppText>
            <AppText size="small" tone="muted">
              {placeDetail(place)}
            </AppText>
          </View>
          {origin && (
            <SpokenText
              {...wording.distance(
                distanceMetres(origin, place),
                isRough(origin),
              )}
              size="small"
              tone="muted"
            />
          )}
        </Tappable>
      ))}
      <AppText size="fine" tone="muted" style={styles.credit}>
        {t('location.credit')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  place: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingVertical: SPACE.tight,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  credit: { marginTop: SPACE.tight },
});
