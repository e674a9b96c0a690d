import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { AppText, type Tone } from './AppText';
import { common } from './common-styles';
import { Icon, type IconDefinition } from './Icon';

interface Props
  extends
    Pick<ViewProps, 'role' | 'style'>,
    Pick<
      ComponentProps<typeof AppText>,
      'size' | 'tone' | 'strong' | 'selectable'
    > {
  icon: IconDefinition;
  iconSize?: number;
  iconTone?: Tone;
  text: string;
}

/** An icon and its text: small and muted, unless told otherwise. */
export function IconText({
  icon,
  iconSize = 13,
  iconTone = 'muted',
  text,
  role,
  style,
  ...font
}: Props): ReactElement {
  return (
    <View role={role} style={[common.tightRow, style]}>
      <Icon icon={icon} size={iconSize} tone={iconTone} />
      <AppText size="small" tone="muted" {...font} style={styles.text}>
        {text}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({ text: { flexShrink: 1, minWidth: 0 } });
