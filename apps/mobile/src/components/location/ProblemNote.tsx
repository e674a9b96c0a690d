import type { ReactElement } from 'react';
import { View } from 'react-native';
import { ActionButton, FieldNote } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import type { LocationProblem } from '@item-sharing/shared/services';
import { openLocationSettings } from '../../platform/location';

/** Why the position was not found, and the way to the settings that cure it. */
export function ProblemNote({
  problem,
  texts = 'location',
}: {
  problem: LocationProblem | null;
  /** The `pickup` texts do not suggest searching for a place instead. */
  texts?: 'location' | 'pickup';
}): ReactElement | null {
  const { t } = useTranslation();
  const openSettings = openLocationSettings;
  if (!problem) return null;
  const key =
    problem === 'blocked' && !openSettings ? 'blockedInBrowser' : problem;
  return (
    <View>
      <FieldNote error={t(`${texts}.problems.${key}`)} />
      {openSettings && (problem === 'blocked' || problem === 'servicesOff') && (
        <ActionButton
          kind="plain"
          label={t('common.openSettings')}
          onPress={() => void openSettings(problem)}
        />
      )}
    </View>
  );
}
