import type { ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { IconBadge, type IconDefinition } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  icon: IconDefinition;
  label: string;
  onPress: () => void;
  disabled?: boolean;
}

export function ActionTile({ icon, label, onPress, disabled }: Props) {
  return (
    <Touchable disabled={disabled} onPress={() => onPress()} style={useStyles().tile}>
      <IconBadge icon={icon} />
      <Text variant="caption" centered>
        {label}
      </Text>
    </Touchable>
  );
}

/** Tiles side by side, equally wide and high. */
export function ActionTiles({ children }: { children: ReactNode }) {
  return <View style={useStyles().tiles}>{children}</View>;
}

const useStyles = makeStyles(({ colors }) => ({
  tiles: { flexDirection: 'row', gap: space.sm },
  tile: {
    flex: 1,
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.sm + space.xxs,
    paddingHorizontal: space.xs,
    borderRadius: radius.tile,
    borderWidth: size.line,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
}));
