import { faMinus } from '@fortawesome/free-solid-svg-icons/faMinus';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { t } from '@tallmo/domain/language';
import { useState, type ReactNode } from 'react';
import { font } from '@/constants/fonts';
import { circle, makeStyles, size, space } from '@/constants/theme';
import { FieldLine, type FieldProps } from './Field';
import { Icon, type IconDefinition } from './Icon';
import { Input } from './Input';
import { useTextScale } from './layout';
import { Stack } from './Stack';
import { DetailText } from './Text';
import { Touchable } from './Touchable';

const MAX_TEXT_SCALE = 1.2;

interface Props extends FieldProps {
  value: number;
  onChange: (value: number) => void;
  step: number;
  max: number;
  unit: string;
  /** Before the label, as a `Swatch`. */
  leading?: ReactNode;
}

const numberIn = (text: string) =>
  /^-?[.,]?$/.test(text) ? 0 : Number(text.replace(',', '.').replace('%', ''));

/** A line of a `<Card rows>` for a whole number from 0 up. The form judges one that is typed. */
export function Stepper({ value, onChange, step, max, unit, ...field }: Props) {
  const styles = useStyles();
  const width = size.stepperValue * Math.min(MAX_TEXT_SCALE, useTextScale());
  const set = (next: number) => onChange(Math.min(max, Math.max(0, Math.round(next))));
  // What is typed stays in the box, or the point of "2.5" would vanish and leave 25.
  const [typed, setTyped] = useState<string>();
  function type(text: string) {
    if (!Number.isFinite(numberIn(text))) return;
    setTyped(text);
    onChange(numberIn(text));
  }
  const button = (icon: IconDefinition, label: string, by: number, disabled: boolean) => (
    <Touchable
      aria-label={label}
      disabled={disabled}
      onPress={() => set(value + by)}
      tabIndex={-1}
      style={styles.step}
    >
      <Icon icon={icon} size="sm" />
    </Touchable>
  );
  return (
    <FieldLine {...field}>
      <Stack row gap="xs">
        {button(faMinus, t('Decrease {{field}}', { field: field.label }), -step, value <= 0)}
        <Input
          aria-label={field.label}
          accessibilityHint={unit}
          inputMode="numeric"
          selectTextOnFocus
          maxFontSizeMultiplier={MAX_TEXT_SCALE}
          value={typed !== undefined && numberIn(typed) === value ? typed : String(value)}
          invalid={!!field.error}
          onBlur={() => setTyped(undefined)}
          onChangeText={type}
          // With a keyboard the arrows step, so Tab goes from one number straight to the next.
          onKeyPress={({ nativeEvent: { key } }) => {
            if (key === 'ArrowUp' || key === 'ArrowDown')
              set(value + (key === 'ArrowUp' ? step : -step));
          }}
          after={<DetailText maxFontSizeMultiplier={MAX_TEXT_SCALE}>{unit}</DetailText>}
          boxStyle={[styles.box, { width }]}
          style={styles.number}
        />
        {button(faPlus, t('Increase {{field}}', { field: field.label }), step, value >= max)}
      </Stack>
    </FieldLine>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  step: {
    ...circle(size.touch),
    backgroundColor: colors.divider,
  },
  box: { gap: space.xxs, paddingHorizontal: space.xs + space.xxs },
  number: { ...font.bold, textAlign: 'right' },
}));
