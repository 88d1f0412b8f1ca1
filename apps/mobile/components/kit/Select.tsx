import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { Picker } from '@react-native-picker/picker';
import { useState } from 'react';
import { Platform, View } from 'react-native';
import { makeStyles, size, useTheme } from '@/constants/theme';
import { Field, type FieldProps } from './Field';
import { useInputStyles } from './Input';
import { PickerButton } from './PickerButton';

interface Props<Value> extends FieldProps {
  /** For "none", give an option whose value is ''. */
  options: readonly Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
}

export function Select<Value extends string>({ options, value, onChange, ...field }: Props<Value>) {
  const { colors } = useTheme();
  const { box, text } = useInputStyles();
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  // On iOS the picker is a tall wheel, so it stays folded until it is asked for.
  const wheel = Platform.OS === 'ios';

  const picker = (
    <Picker<Value>
      aria-label={field.label}
      prompt={field.label}
      selectedValue={value}
      onValueChange={(chosen) => onChange(chosen)}
      dropdownIconColor={colors.muted}
      itemStyle={text}
      style={!wheel && [text, styles.menu]}
    >
      {options.map((option) => (
        <Picker.Item key={option.value} label={option.label} value={option.value} />
      ))}
    </Picker>
  );

  if (!wheel)
    return (
      <Field {...field}>
        <View style={box}>{picker}</View>
      </Field>
    );
  const shown = options.find((option) => option.value === value)?.label ?? '';
  return (
    <Field {...field}>
      <PickerButton
        label={field.label}
        shown={shown}
        icon={faChevronDown}
        open={open}
        onPress={() => setOpen(!open)}
      />
      {open && picker}
    </Field>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  menu: {
    flex: 1,
    minWidth: 0,
    minHeight: size.touch,
    borderWidth: 0,
    backgroundColor: colors.field,
  },
}));

export interface Option<Value> {
  value: Value;
  label: string;
}

/** The options that a table of labels describes, in its order. */
export const optionsOf = <Value extends string>(labels: Readonly<Record<Value, string>>) =>
  Object.entries<string>(labels).map(([value, label]): Option<Value> => ({
    value: value as Value,
    label,
  }));
