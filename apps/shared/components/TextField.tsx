import {
  useId,
  useState,
  type ComponentType,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { CORNER, SIZE, SPACE, TEXT_SCALE, TEXT_STYLES } from '../constants';
import { useAppearance } from '../contexts';
import { TEXT_LIMITS, textLength, type LimitedText } from '../rules';
import { common } from './common-styles';
import { FieldNote } from './FieldNote';
import { AppText } from './AppText';

export interface TextFieldProps extends TextInputProps {
  label: string;
  value: string;
  /** Keeps the label for screen readers only, as in a search bar. */
  hideLabel?: boolean;
  hint?: string;
  error?: string;
  /** Shows a counter against this limit. */
  counted?: LimitedText;
  leading?: ReactNode;
  trailing?: ReactNode;
  /** A bottom sheet needs its own input. */
  Input?: ComponentType<TextInputProps & { ref?: Ref<TextInput> }>;
  ref?: Ref<TextInput>;
}

export function TextField({
  label,
  hideLabel,
  hint,
  error,
  counted,
  leading,
  trailing,
  Input = TextInput,
  style,
  onFocus,
  onBlur,
  ...input
}: TextFieldProps): ReactElement {
  const { colors, scheme } = useAppearance();
  const [focused, setFocused] = useState(false);
  const noteId = useId();
  const note = error ?? hint;
  const restingEdge = focused ? colors.primary : colors.inputBorder;

  return (
    <View style={styles.field}>
      {!hideLabel && (
        <View aria-hidden style={styles.heading}>
          <AppText strong style={common.fill}>
            {label}
          </AppText>
          {counted && <LengthCounter kind={counted} text={input.value} />}
        </View>
      )}
      <View
        style={[
          styles.box,
          { borderColor: error ? colors.error : restingEdge },
          focused && {
            boxShadow: `0 0 0 1px ${error ? colors.error : colors.primary}`,
          },
        ]}
      >
        {leading && <View style={styles.leading}>{leading}</View>}
        <Input
          aria-label={label}
          aria-invalid={Boolean(error)}
          aria-describedby={note ? noteId : undefined}
          accessibilityHint={note}
          placeholderTextColor={colors.muted}
          keyboardAppearance={scheme}
          maxFontSizeMultiplier={TEXT_SCALE.most}
          {...input}
          onFocus={event => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={event => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[
            styles.input,
            input.multiline && styles.multiline,
            { color: colors.text },
            style,
          ]}
        />
        {trailing}
      </View>
      <FieldNote id={noteId} hint={hint} error={error} />
    </View>
  );
}

function LengthCounter({
  kind,
  text,
}: {
  kind: LimitedText;
  text: string;
}): ReactElement {
  const length = textLength(text);
  const { max } = TEXT_LIMITS[kind];
  return (
    <AppText
      size="fine"
      tone={length > max ? 'error' : 'muted'}
    >{`${length} / ${max}`}</AppText>
  );
}

const styles = StyleSheet.create({
  field: { gap: SPACE.hair },
  heading: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.tight },
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: 1,
    borderRadius: CORNER.control,
  },
  leading: { paddingLeft: SPACE.gap },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: SIZE.touch,
    paddingHorizontal: SPACE.gap,
    paddingVertical: 10,
    fontSize: TEXT_STYLES.row.fontSize,
    // The box shows the focus.
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  // Short enough to fit above a keyboard. A longer text scrolls inside, and follows the caret.
  multiline: { minHeight: 92, maxHeight: 180, textAlignVertical: 'top' },
});
