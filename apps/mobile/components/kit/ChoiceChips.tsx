import { Chip } from './Chip';
import type { Option } from './Select';
import { Stack } from './Stack';

interface Props<Value> {
  /** Names the group to a screen reader. */
  label: string;
  options: readonly Option<Value>[];
  value: Value | null | undefined;
  onChange: (value: Value) => void;
}

/** One choice of several short ones. */
export function ChoiceChips<Value>({ label, options, value, onChange }: Props<Value>) {
  return (
    <Stack row wrap gap="sm" role="radiogroup" aria-label={label}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </Stack>
  );
}
