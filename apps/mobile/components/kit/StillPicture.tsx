import type { Pixel } from '@tallmo/domain/maps/viewport';
import type { ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';
import Svg, { Text as SvgText } from 'react-native-svg';
import { radius, space, typography, useTheme } from '@/constants/theme';

interface Props {
  frame: { width: number; height: number };
  /** Without it, the picture fills its parent. */
  height?: number | '100%';
  children: ReactNode;
}

/** Only a picture: the words around it tell a screen reader. */
export function StillPicture({ frame, height = '100%', children }: Props) {
  return (
    <Svg aria-hidden width="100%" height={height} viewBox={`0 0 ${frame.width} ${frame.height}`}>
      {children}
    </Svg>
  );
}

interface LandProps extends Omit<Props, 'height'> {
  /** Names it to a screen reader. */
  label?: string;
  style?: ViewStyle;
}

/** A picture on the map's ground, as wide as its parent. */
export function LandPicture({ label, style, ...picture }: LandProps) {
  const land: ViewStyle = {
    aspectRatio: picture.frame.width / picture.frame.height,
    overflow: 'hidden',
    borderRadius: radius.control,
    backgroundColor: useTheme().colors.land,
  };
  return (
    <View
      accessible={!!label}
      role={label ? 'img' : undefined}
      aria-label={label}
      style={[land, style]}
    >
      <StillPicture {...picture} />
    </View>
  );
}

export function PictureText({ at: [x, y], children }: { at: Pixel; children: string }) {
  const { lineHeight: _, ...font } = typography.caption;
  return (
    <SvgText {...font} x={x} y={y + space.xs} textAnchor="middle" fill={useTheme().colors.text}>
      {children}
    </SvgText>
  );
}
