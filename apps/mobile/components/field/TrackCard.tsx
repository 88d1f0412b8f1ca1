import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { formatArea } from '@tallmo/domain/figures';
import type { Enclosure } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import type { LineString } from 'geojson';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import { TrackPicture } from './TrackPicture';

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
