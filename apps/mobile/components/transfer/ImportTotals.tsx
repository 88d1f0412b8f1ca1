import { closed } from '@tallmo/domain/drawing/outline';
import { formatArea, formatNumber, formatPosition, formatVolume } from '@tallmo/domain/figures';
import { middleOf, type LonLat } from '@tallmo/domain/geo/geometry';
import { plural, t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { ImportPreview } from '@tallmo/domain/transfer/wire';
import { useMemo } from 'react';
import { Path } from 'react-native-svg';
import { Card } from '@/components/kit/Card';
import { Figures } from '@/components/kit/Figures';
import { LandPicture } from '@/components/kit/StillPicture';
import { DetailText } from '@/components/kit/Text';
import { space, useTheme } from '@/constants/theme';
import { dotted } from '@/helpers/format';

const FRAME = { width: 1_600, height: 1_000, margin: 0 };

function ringOf(degrees: number[]): LonLat[] {
  const length = degrees.length / 2;
  return closed(Array.from({ length }, (_, at) => degrees.slice(2 * at, 2 * at + 2) as LonLat));
}

export function ImportTotals({ preview }: { preview: ImportPreview }) {
  const { totals, extent, outlines, countryName = t('At sea') } = preview;
  const { colors, palette } = useTheme();
  const path = useMemo(
    () => extent && pictureOf(extent, FRAME).pathOf(outlines.map(ringOf)),
    [outlines, extent],
  );
  if (!totals || !extent) return null;
  const { stands, areaHa, volumeM3, operations } = totals;
  // Shows at a glance whether the coordinate system has put the plan in the right country.
  const place = formatPosition(middleOf(extent), 2);
  return (
    <Card>
      <LandPicture frame={FRAME} label={t('Outlines of the stands')} style={{ padding: space.sm }}>
        <Path
          d={path}
          fill={palette.green}
          fillOpacity={0.35}
          stroke={colors.text}
          strokeOpacity={0.7}
          strokeWidth={Math.min(5, 80 / Math.sqrt(outlines.length))}
          strokeLinejoin="round"
        />
      </LandPicture>
      <Figures
        figures={[
          { label: t('Stands'), value: formatNumber(stands) },
          { label: t('Area'), value: formatArea(areaHa) },
          { label: t('Volume', { context: 'total' }), value: formatVolume(volumeM3) },
        ]}
      />
      <DetailText centered>
        {dotted(
          countryName,
          place,
          operations > 0 && plural(operations, '{{count}} operation', '{{count}} operations'),
        )}
      </DetailText>
    </Card>
  );
}
