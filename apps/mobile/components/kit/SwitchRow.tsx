import { Switch } from 'react-native';
import { themes, useTheme } from '@/constants/theme';
import { Row, type RowProps } from './Row';
import { Coverable } from './Scrim';

interface Props extends Omit<RowProps, 'value' | 'onPress' | 'trailing'> {
  value: boolean;
  onChange: (value: boolean) => void;
}

// react-native-web has a prop of its own for the thumb of a switch that is on.
const THUMB = { thumbColor: themes.light.colors.card, activeThumbColor: themes.light.colors.card };

/** The whole row is the switch, so that a gloved thumb finds it. */
export function SwitchRow({ value, onChange, ...row }: Props) {
  const { colors, palette } = useTheme();
  return (
    <Row
      {...row}
      role="switch"
      aria-checked={value}
      chevron={false}
      onPress={() => onChange(!value)}
      trailing={
        <Coverable covered>
          <Switch
            {...THUMB}
            value={value}
            trackColor={{ false: palette.overlay1, true: colors.accent }}
          />
        </Coverable>
      }
    />
  );
}
