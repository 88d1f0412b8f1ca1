import { StyleSheet, useWindowDimensions } from 'react-native';
import { font } from '@/constants/fonts';
import { size } from '@/constants/theme';
import { FieldLine, type FieldProps } from './Field';
import { Input } from './Input';
import { DetailText } from './Text';

interface Props extends FieldProps {
  /** The text as typed, so that "1," can become "1,5". The form parses it. */
  value: string;
  onChange: (text: string) => void;
  unit?: string;
  /** A keypad with no decimal mark. */
  whole?: boolean;
  autoFocus?: boolean;
}

/** A line of a `<Card rows>`. */
export function NumberField({ value, onChange, unit, whole, autoFocus, ...field }: Props) {
  const { fontScale } = useWindowDimensions();
  return (
    <FieldLine {...field}>
      <Input
        aria-label={field.label}
        accessibilityHint={unit}
        inputMode={whole ? 'numeric' : 'decimal'}
        {...{ dataSet: { figure: true } }}
        selectTextOnFocus
        autoFocus={autoFocus}
        invalid={!!field.error}
        placeholder="–"
        value={value}
        onChangeText={onChange}
        after={!!unit && <DetailText>{unit}</DetailText>}
        boxStyle={[styles.box, { width: size.numberField * fontScale }]}
        style={styles.number}
      />
    </FieldLine>
  );
}

const styles = StyleSheet.create({
  box: { maxWidth: '65%' },
  number: { ...font.bold, textAlign: 'right' },
});
