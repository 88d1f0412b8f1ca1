import { boxOf, pointsOf, type LonLat, type Shape } from '@tallmo/domain/geo/geometry';
import { pictureOf } from '@tallmo/domain/maps/picture';
import { useMemo } from 'react';
import Svg, { Circle, Polyline } from 'react-native-svg';
import { fieldOpacity, fieldSize } from '@/constants/map';
import { space, useTheme } from '@/constants/theme';

const FRAME = { width: fieldSize.picture * 2, height: fieldSize.picture, margin: space.md };
/** More than a picture of this size can show. */
const MAX_POINTS = 600;

/** The shape that is about to be saved, with a ring round the place where it crosses itself. */
export function TrackPicture({ shape, crossing }: { shape: Shape; crossing?: LonLat }) {
  const { colors, palette } = useTheme();
  const { place, outline } = useMemo(() => {
    const { place } = pictureOf(boxOf(shape), FRAME);
    const points = pointsOf(shape);
    const step = Math.ceil(points.length / MAX_POINTS);
    const shown = points.filter((_, i) => i % step === 0 || i === points.length - 1);
    return { place, outline: shown.map(place).join(' ') };
  }, [shape]);
  const [x, y] = crossing ? place(crossing) : [];
  return (
    <Svg
      aria-hidden
      width="100%"
      height={FRAME.height}
      viewBox={`0 0 ${FRAME.width} ${FRAME.height}`}
    >
      <Polyline
        points={outline}
        fill={shape.type === 'Polygon' ? palette.blue : 'none'}
        fillOpacity={fieldOpacity.area}
        stroke={palette.blue}
        strokeWidth={fieldSize.rim}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
      {crossing && (
        <Circle
          cx={x}
          cy={y}
          r={space.sm}
          fill="none"
          stroke={colors.danger}
          strokeWidth={fieldSize.rim}
        />
      )}
    </Svg>
  );
}
