import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useLocating } from '@item-sharing/shared/hooks/useLocating';
import type { Fix } from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { PlaceSearch } from './PlaceSearch';
import { ProblemNote } from './ProblemNote';

interface Props {
  onPosition: (fix: Fix) => void;
  onPlace: (place: Place) => void;
}

/** The two ways to name a point: the device's position, or a searched place. */
export function PointPicker({ onPosition, onPlace }: Props): ReactElement {
  const { t } = useTranslation();
  const locating = useLocating(onPosition);
  return (
    <View style={styles.picker}>
      <ActionButton
        kind="outlined"
        icon={faLocationArrow}
        label={t('location.usePosition')}
        busy={locating.isBusy}
        onPress={locating.start}
      />
      <ProblemNote problem={locating.problem} />
      <PlaceSearch
        onPlace={place => {
          locating.cancel();
          onPlace(place);
        }}
      />
    </View>
  );
}

const styles = StyleSheet.create({ picker: { gap: SPACE.tight } });
