import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import type { ReactElement } from 'react';
import { StyleSheet, View, type TextStyle } from 'react-native';
import Select from 'react-native-picker-select';
import { Icon, type IconDefinition } from '@item-sharing/shared/components';
import {
  CORNER,
  SIZE,
  SPACE,
  TEXT_STYLES,
} from '@item-sharing/shared/constants';
import { useAppearance, useTranslation } from '@item-sharing/shared/contexts';

interface Props<Value> {
  /** What a screen reader says. */
  label: string;
  icon: IconDefinition;
  options: { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
  isInvalid?: boolean;
}

/** The platform's own picker, drawn as a field. */
export function SelectField<Value extends string>({
  label,
  icon,
  options,
  value,
  onChange,
  isInvalid,
}: Props<Value>): ReactElement {
  const { t } = useTranslation();
  const { colors, scheme } = useAppearance();
  const chosen = options.find(option => option.value === value);
  const input = {
    ...styles.input,
    color: colors.text,
    borderColor: isInvalid ? colors.error : colors.inputBorder,
  };
  const inputWeb = {
    ...input,
    appearance: 'none',
    fontFamily: 'System',
    backgroundColor: colors.raised,
  } as TextStyle;
  return (
    <View>
      <Select
        value={value}
        items={options}
        placeholder={{}}
        // The picker also calls this to echo a new `value`, which is no choice of the user's.
        onValueChange={(picked: Value) => picked !== value && onChange(picked)}
        darkTheme={scheme === 'dark'}
        doneText={t('common.done')}
        useNativeAndroidPickerStyle={false}
        fixAndroidTouchableBug
        pickerProps={{ accessibilityLabel: label }}
        touchableWrapperProps={{
          accessibilityLabel: `${label}, ${chosen?.label}`,
        }}
        // Under the New Architecture the inner input would swallow the tap on iOS.
        textInputProps={{ pointerEvents: 'none' }}
        style={{ inputIOS: input, inputAndroid: input, inputWeb }}
      />
      <View style={styles.icons}>
        <Icon icon={icon} tone="muted" />
        <Icon icon={faChevronDown} size={12} tone="muted" />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  input: {
    minHeight: SIZE.touch,
    paddingLeft: 38,
    paddingRight: 32,
    borderWidth: 1,
    borderRadius: CORNER.control,
    fontSize: TEXT_STYLES.row.fontSize,
  },
  icons: {
    position: 'absolute',
    inset: 0,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: SPACE.gap,
    pointerEvents: 'none',
  },
});
