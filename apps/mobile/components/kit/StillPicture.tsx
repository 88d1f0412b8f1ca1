import type { Pixel } from '@tallmo/domain/maps/viewport';
import type { ReactNode } from 'react';
import Svg, { Text as SvgText } from 'react-native-svg';
import { space, typography, useTheme } from '@/constants/theme';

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

export function PictureText({ at: [x, y], children }: { at: Pixel; children: string }) {
  const { lineHeight: _, ...font } = typography.caption;
  return (
    <SvgText {...font} x={x} y={y + space.xs} textAnchor="middle" fill={useTheme().colors.text}>
      {children}
    </SvgText>
  );
}
