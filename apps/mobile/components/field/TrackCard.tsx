import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { formatArea } from '@tallmo/domain/figures';
import { boxOf, pointsOf, type LonLat, type Shape } from '@tallmo/domain/geo/geometry';
import type { Enclosure } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { LineString } from 'geojson';
import { useMemo } from 'react';
import { Circle, Polyline } from 'react-native-svg';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import { StillPicture } from '@/components/kit/StillPicture';
import { fieldOpacity, fieldSize } from '@/constants/map';
import { space, useTheme } from '@/constants/theme';

interface Props {
  /** Undefined while its points are being read. */
  line: LineString | undefined;
  /** What came of closing it, if that has been asked for. */
  closing: Enclosure | undefined;
  figures: { label: string; value: string }[];
  /** Without it, the track stays the line or the area that it is. */
  onClose?: (closed: boolean) => void;
}

/** A track's picture and figures, and the choice between a line and an area. */
export function TrackCard({ line, closing, figures, onClose }: Props) {
  const [area, refusal] = closing?.ok ? [closing, undefined] : [undefined, closing];
  return (
    <Card>
      {line && <TrackPicture shape={area?.polygon ?? line} crossing={refusal?.crossing} />}
      <Figures
        figures={[...figures, { label: t('Area'), value: formatArea(area?.areaHa ?? null) }]}
      />
      <FieldError message={refusal && `${refusal.message} ${t('It stays a line.')}`} />
      {line && onClose && (
        <Button
          small
          kind="secondary"
          icon={area ? faRoute : faDrawPolygon}
          label={area ? t('Keep as a line') : t('Close into area')}
          disabled={!!refusal}
          onPress={() => onClose(!area)}
        />
      )}
    </Card>
  );
}

const FRAME = { width: fieldSize.picture * 2, height: fieldSize.picture, margin: space.md };
/** More than a picture of this size can show. */
const MAX_POINTS = 600;

/** The shape that is about to be saved, with a ring round the place where it crosses itself. */
function TrackPicture({ shape, crossing }: { shape: Shape; crossing?: LonLat }) {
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
    <StillPicture frame={FRAME} height={FRAME.height}>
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
    </StillPicture>
  );
}
