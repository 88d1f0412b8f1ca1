import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { View } from 'react-native';
import { iconSize, makeStyles, radius, size } from '@/constants/theme';
import { Icon } from './Icon';
import { Row, type RowProps } from './Row';
import type { Option } from './Select';

interface Props<Value> {
  /** Names the group to a screen reader. */
  label: string;
  options: readonly (Option<Value> & Pick<RowProps, 'detail' | 'icon' | 'leading' | 'disabled'>)[];
  value: Value | null | undefined;
  onChange: (value: Value) => void;
}

/** One choice of a few, as lines of a `<Card rows>`. */
export function RadioRows<Value>({ label, options, value, onChange }: Props<Value>) {
  return (
    <View role="radiogroup" aria-label={label}>
      {options.map(({ value: option, ...row }) => (
        <Row
          {...row}
          key={String(option)}
          role="radio"
          aria-checked={option === value}
          chevron={false}
          onPress={() => onChange(option)}
          trailing={<RadioMark checked={option === value} />}
        />
      ))}
    </View>
  );
}

export function RadioMark({ checked }: { checked: boolean }) {
  const styles = useStyles();
  return checked ? (
    <Icon icon={faCircleCheck} size="lg" tone="accent" />
  ) : (
    <View style={styles.ring} />
  );
}

const useStyles = makeStyles(({ palette }) => ({
  ring: {
    width: iconSize.lg,
    height: iconSize.lg,
    borderRadius: radius.pill,
    borderWidth: size.border,
    borderColor: palette.overlay1,
  },
}));
