import type { ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { IconBadge, type IconDefinition } from './Icon';
import { useLargeText } from './layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  icon: IconDefinition;
  label: string;
  onPress: () => void;
  disabled?: boolean;
  /** Takes a larger share of the row, for a long label. */
  broad?: boolean;
}

export function ActionTile({ icon, label, onPress, disabled, broad }: Props) {
  const styles = useStyles();
  const share = useLargeText() ? styles.half : broad && styles.broad;
  return (
    <Touchable disabled={disabled} onPress={() => onPress()} style={[styles.tile, share]}>
      <IconBadge icon={icon} />
      <Text variant="tight" centered>
        {label}
      </Text>
    </Touchable>
  );
}

/** One card of tiles side by side. With large text, they stand two in a row. */
export function ActionTiles({ children }: { children: ReactNode }) {
  return <View style={useStyles().tiles}>{children}</View>;
}

const useStyles = makeStyles(({ colors }) => ({
  tiles: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    paddingHorizontal: space.xs,
    borderRadius: radius.card,
    borderWidth: size.line,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  tile: {
    flexGrow: 1,
    flexBasis: 0,
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.sm + space.xxs,
  },
  broad: { flexGrow: 1.25 },
  half: { flexBasis: '50%' },
}));
