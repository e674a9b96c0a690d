import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  FieldNote,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { isRough, type GeoPoint } from '@item-sharing/shared/rules';
import { ChosenPoint } from './ChosenPoint';
import { PointPicker } from './PointPicker';

export interface Spot extends GeoPoint {
  /** Null for the device's position. */
  label: string | null;
  /** In metres. A pin that was placed by hand has none. */
  accuracy?: number;
}

interface Props {
  label: string;
  hint?: string;
  error?: string;
  value: Spot | null;
  onChange: (spot: Spot) => void;
  /** Shown above the note. */
  children?: ReactNode;
}

/** A form's field for a point: the device's position, or a searched place. */
export function SpotField({
  label,
  hint,
  error,
  value,
  onChange,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [isChanging, setIsChanging] = useState(false);

  const choose = (spot: Spot): void => {
    setIsChanging(false);
    onChange(spot);
  };

  return (
    <View role="group" aria-label={label} style={styles.field}>
      <AppText strong>{label}</AppText>
      {value && (
        <ChosenPoint
          name={value.label ?? t('location.position')}
          detail={
            isRough({ accuracy: value.accuracy ?? 0 })
              ? t('location.rough')
              : undefined
          }
          isDevice={value.label === null}
        >
          <ActionButton
            kind="plain"
            label={t(isChanging ? 'common.cancel' : 'location.change')}
            aria-expanded={isChanging}
            onPress={() => setIsChanging(!isChanging)}
          />
        </ChosenPoint>
      )}
      {(isChanging || !value) && (
        <PointPicker
          onPosition={fix => choose({ ...fix, label: null })}
          onPlace={({ lat, lng, name, accuracyMetres }) =>
            choose({ lat, lng, label: name, accuracy: accuracyMetres })
          }
        />
      )}
      {children}
      <FieldNote hint={hint} error={error} />
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.tight } });
