import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ChipChoice } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { PlaceSearch } from '../../../components/location/PlaceSearch';
import { ProblemNote } from '../../../components/location/ProblemNote';
import { SheetInput } from './SheetInput';
import { useOriginOptions } from './useOriginOptions';

/** The short form of the origin's sheet, for the filters. */
export function OriginField(): ReactElement {
  const { t } = useTranslation();
  const { own, recent, chooseResult, problem } = useOriginOptions();
  const options = [...own, ...recent.filter(({ isInUse }) => isInUse)];
  return (
    <View style={styles.field}>
      <ChipChoice
        label={t('location.measureFrom')}
        choices={options.map(({ key, title, icon, isBusy }) => ({
          value: key,
          label: isBusy ? t('location.locating') : title,
          icon,
        }))}
        value={options.find(({ isInUse }) => isInUse)?.key ?? null}
        onChange={key => options.find(option => option.key === key)?.choose()}
      />
      <ProblemNote problem={problem} />
      <PlaceSearch onPlace={chooseResult} Input={SheetInput} />
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.hair } });
