import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { CORNER, SPACE } from '../constants';
import { usePalette } from '../contexts';
import { Frost } from './Frost';
import { AppText } from './AppText';

interface Props extends ViewProps {
  title?: string;
}

export function FrostedCard({
  title,
  style,
  children,
  ...rest
}: Props): ReactElement {
  const colors = usePalette();
  return (
    <View
      {...rest}
      style={[
        styles.card,
        {
          borderColor: colors.frostBorder,
          boxShadow: `0 6px 20px ${colors.shadow}`,
        },
        style,
      ]}
    >
      <Frost />
      {title && <AppText size="section">{title}</AppText>}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: SPACE.gap,
    padding: SPACE.gutter,
    borderWidth: StyleSheet.hairlineWidth,
    borderRadius: CORNER.frosted,
    overflow: 'hidden',
  },
});
