import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../../constants';
import { TRAVEL_ICONS } from '../../constants/travel.constants';
import { usePalette, useTranslation } from '../../contexts';
import { useDistanceWording } from '../../hooks';
import type { TravelTime } from '../../rules';
import { AppText } from '../AppText';
import { Icon } from '../Icon';
import { SpokenText } from './SpokenText';

/** One tile for each way of getting there. */
export function TravelTimes({ times }: { times: TravelTime[] }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const wording = useDistanceWording();
  return (
    <View style={styles.times}>
      {times.map(({ mode, minutes }) => (
        <View
          key={mode}
          accessible
          style={[
            styles.time,
            times.length < 3 && styles.wide,
            { backgroundColor: colors.primaryWash },
          ]}
        >
          <Icon icon={TRAVEL_ICONS[mode]} size={20} tone="primary" />
          <View>
            <SpokenText {...wording.duration(minutes)} strong centred />
            <AppText size="fine" tone="muted" centred>
              {t(`distance.modes.${mode}`)}
            </AppText>
          </View>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  times: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  // With large text, a tile moves to a row of its own rather than break.
  time: {
    flexGrow: 1,
    minWidth: '30%',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.hair,
    paddingVertical: 10,
    paddingHorizontal: 2,
    borderRadius: CORNER.card,
  },
  wide: { minWidth: '45%', flexDirection: 'row', gap: SPACE.gap },
});
