import { useRef, useState, type ReactNode } from 'react';
import {
  Platform,
  Pressable,
  TextInput,
  type StyleProp,
  type TextInputProps,
  type ViewStyle,
} from 'react-native';
import { makeStyles, radius, size, space, typography, useTheme } from '@/constants/theme';

export interface InputProps extends TextInputProps {
  invalid?: boolean;
  before?: ReactNode;
  after?: ReactNode;
  boxStyle?: StyleProp<ViewStyle>;
}

const IN_BROWSER = Platform.OS === 'web';

/**
 * Safari undoes a selection that is made at once, so it is made again. React Native for the web does
 * that also after a first key, which the next then replaces: a quick 71 becomes 1.
 */
function selectUntilTyped(field: HTMLInputElement) {
  field.select();
  const again = setTimeout(() => field.matches(':focus') && field.select());
  field.addEventListener('input', () => clearTimeout(again), { once: true });
}

/** The bare box that every typed field is made of. A tap anywhere in it starts typing. */
export function Input({
  invalid,
  before,
  after,
  boxStyle,
  style,
  onFocus,
  onBlur,
  selectTextOnFocus,
  ...props
}: InputProps) {
  const styles = useInputStyles();
  const { colors } = useTheme();
  const input = useRef<TextInput>(null);
  const [focused, setFocused] = useState(false);
  return (
    <Pressable
      accessible={false}
      tabIndex={-1}
      onPress={() => input.current?.focus()}
      style={[styles.box, boxStyle, focused && styles.focused, invalid && styles.invalid]}
    >
      {before}
      <TextInput
        {...(props.onSubmitEditing && { dataSet: { ownEnter: true } })}
        {...props}
        ref={input}
        aria-invalid={invalid}
        selectTextOnFocus={selectTextOnFocus && !IN_BROWSER}
        placeholderTextColor={colors.muted}
        cursorColor={colors.accent}
        style={[styles.text, styles.input, style]}
        onFocus={(event) => {
          setFocused(true);
          if (selectTextOnFocus && IN_BROWSER)
            selectUntilTyped(event.target as unknown as HTMLInputElement);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setFocused(false);
          onBlur?.(event);
        }}
      />
      {after}
    </Pressable>
  );
}

export const useInputStyles = makeStyles(({ colors }) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: size.touch,
    paddingHorizontal: space.sm + space.xxs,
    borderRadius: radius.control,
    borderWidth: size.border,
    borderColor: colors.field,
    backgroundColor: colors.field,
  },
  focused: { borderColor: colors.accent },
  invalid: { borderColor: colors.danger },
  text: { ...typography.input, color: colors.text },
  // The box shows the focus, so the browser's own ring would be a second one.
  input: {
    flex: 1,
    alignSelf: 'stretch',
    minWidth: 0,
    paddingHorizontal: 0,
    paddingVertical: space.sm,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
}));
