import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CORNER, SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import type { ItemState } from '../rules';
import { AppText, type Tone } from './AppText';

const STATE_TONES: Record<ItemState, Tone> = {
  available: 'success',
  reserved: 'secondary',
  given: 'primary',
  withdrawn: 'muted',
  hidden: 'error',
};

interface Props {
  state: ItemState;
  /** Says more than the state's name, such as for whom it is reserved. */
  label?: string;
}

export function StateTag({ state, label }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const tone = STATE_TONES[state];
  return (
    <View style={[styles.tag, { borderColor: colors[tone] }]}>
      <AppText size="fine" tone={tone} strong>
        {label ?? t(`common.states.${state}`)}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    maxWidth: '100%',
    paddingHorizontal: SPACE.tight,
    paddingVertical: 2,
    borderWidth: 1,
    borderRadius: CORNER.control,
  },
});
