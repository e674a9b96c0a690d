import { faMinus } from '@fortawesome/free-solid-svg-icons/faMinus';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  FieldNote,
  IconButton,
  AppText,
} from '@item-sharing/shared/components';
import { useDistanceWording, useWording } from '@item-sharing/shared/hooks';
import { LIMITS } from '@item-sharing/shared/rules';
import type { Radius } from '../useRadius';
import { StepSlider } from './StepSlider';

const { min, max } = LIMITS.radiusKm;

export function RadiusField({ radius }: { radius: Radius }): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const wording = useDistanceWording();
  const km = Math.round(radius.km);
  const set = (wanted: number): void =>
    radius.set(Math.min(max, Math.max(min, wanted)));
  return (
    <View>
      <View aria-hidden style={styles.heading}>
        <AppText strong>{t('discover.filters.radius')}</AppText>
        <AppText strong tone="primary">
          {t('discover.filters.radiusValue', { km })}
        </AppText>
      </View>
      <View style={styles.controls}>
        <IconButton
          icon={faMinus}
          tone="primary"
          label={t('discover.filters.narrower')}
          onPress={() => set(km - 1)}
        />
        <StepSlider
          label={t('discover.filters.radius')}
          value={km}
          spokenValue={wording.distance(km * 1000).spoken}
          min={min}
          max={max}
          onChange={set}
        />
        <IconButton
          icon={faPlus}
          tone="primary"
          label={t('discover.filters.wider')}
          onPress={() => set(km + 1)}
        />
      </View>
      <FieldNote hint={t('discover.filters.radiusHint')} />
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

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', justifyContent: 'space-between' },
  controls: { flexDirection: 'row', alignItems: 'center' },
});
