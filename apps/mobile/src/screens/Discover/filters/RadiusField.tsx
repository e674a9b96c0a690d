import { faMinus } from '@fortawesome/free-solid-svg-icons/faMinus';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Chip,
  FieldNote,
  IconButton,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { TRAVEL_ICONS } from '@item-sharing/shared/constants/travel.constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording, useWording } from '@item-sharing/shared/hooks';
import {
  AREA_METRES,
  LIMITS,
  NEARBY_METRES,
  radiusKmWithin,
  UNIT_METRES,
} from '@item-sharing/shared/rules';
import { ToggleRow } from '../../../components/alerts/ToggleRow';
import type { Browsing } from '../useBrowsing';
import type { Radius } from '../useRadius';
import { StepSlider } from './StepSlider';

const { min, max } = LIMITS.radiusKm;
const PRESET_MINUTES = 15;
const PRESET_MODES = ['foot', 'bicycle'] as const;

export function RadiusField({
  browsing,
}: {
  browsing: Browsing;
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const wording = useDistanceWording();
  const { radius, isRadiusOnly } = browsing;
  return (
    <View>
      <RadiusSlider radius={radius} />
      <View
        role="group"
        aria-label={t('discover.filters.radiusPresets')}
        style={styles.presets}
      >
        {PRESET_MODES.map(mode => {
          const km = radiusKmWithin(PRESET_MINUTES, mode);
          const isOn = isRadiusOnly && radius.km === km;
          return (
            <Chip
              key={mode}
              icon={TRAVEL_ICONS[mode]}
              label={`${PRESET_MINUTES}\u00a0min ${t(`distance.modes.${mode}`)}`}
              selected={isOn}
              onPress={() => {
                radius.set(km);
                browsing.change({ isRadiusOnly: !isOn });
              }}
            />
          );
        })}
      </View>
      <ToggleRow
        label={t('discover.filters.radiusOnly')}
        note={
          isRadiusOnly
            ? t('discover.filters.radiusOnlyHint')
            : t('discover.filters.radiusHint', {
                nearby: wording.length(NEARBY_METRES).text,
                area: wording.length(AREA_METRES).text,
              })
        }
        isOn={isRadiusOnly}
        disabled={false}
        onChange={isOn => browsing.change({ isRadiusOnly: isOn })}
      />
      {radius.saveError && (
        <FieldNote
          error={t('discover.filters.radiusUnsaved', {
            reason: failure(radius.saveError),
          })}
        />
      )}
    </View>
  );
}

/** Moves in whole kilometres or miles. The account always holds kilometres. */
function RadiusSlider({ radius }: { radius: Radius }): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const stepKm = UNIT_METRES[wording.unit] / 1000;
  const step = Math.round(radius.km / stepKm);
  const { text, spoken } = wording.length(radius.km * 1000);
  const set = (wanted: number): void =>
    radius.set(Math.min(max, Math.max(min, wanted * stepKm)));
  return (
    <>
      <View aria-hidden style={styles.heading}>
        <AppText strong>{t('discover.filters.radius')}</AppText>
        <AppText strong tone="primary">
          {text}
        </AppText>
      </View>
      <View style={styles.controls}>
        <IconButton
          repeatable
          icon={faMinus}
          tone="primary"
          label={t('discover.filters.narrower')}
          onPress={() => set(step - 1)}
        />
        <StepSlider
          label={t('discover.filters.radius')}
          value={step}
          spokenValue={spoken}
          min={1}
          max={Math.floor(max / stepKm)}
          onChange={set}
        />
        <IconButton
          repeatable
          icon={faPlus}
          tone="primary"
          label={t('discover.filters.wider')}
          onPress={() => set(step + 1)}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', justifyContent: 'space-between' },
  controls: { flexDirection: 'row', alignItems: 'center' },
  presets: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.tight,
    marginBottom: SPACE.tight,
  },
});
