import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { t } from '@tallmo/domain/language';
import { StyleSheet } from 'react-native';
import { DayPicker } from './DayPicker';
import { Field, type FieldProps } from './Field';
import { RoundButton } from './RoundButton';
import { Stack } from './Stack';

export interface DayPickerProps {
  label: string;
  /** A day as "2027-01-05". */
  value: string | null;
  /** Null when the day is cleared or, in a browser, half typed. */
  onChange: (day: string | null) => void;
  /** The last day on offer. */
  max?: string;
}

interface Props extends FieldProps, DayPickerProps {
  /** Offers a button that clears the day. */
  optional?: boolean;
}

export function DateField({ error, hint, optional, ...picker }: Props) {
  return (
    <Field label={picker.label} error={error} hint={hint}>
      <Stack row gap="sm" style={styles.line}>
        <Stack grow gap="xs">
          <DayPicker {...picker} />
        </Stack>
        {optional && picker.value !== null && (
          <RoundButton
            icon={faXmark}
            label={t('Clear {{field}}', { field: picker.label.toLowerCase() })}
            onPress={() => picker.onChange(null)}
          />
        )}
      </Stack>
    </Field>
  );
}

const styles = StyleSheet.create({ line: { alignItems: 'flex-start' } });
