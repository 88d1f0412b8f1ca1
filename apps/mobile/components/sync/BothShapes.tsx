import { lineOf } from '@tallmo/domain/field/trackLine';
import { boxOf, polygonsOf, type Boundary, type Box } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { Values } from '@tallmo/domain/records/kinds';
import type { TrackPoint } from '@tallmo/domain/records/track';
import type { Dispute, PlanView } from '@tallmo/replica';
import type { Position } from 'geojson';
import { useMemo } from 'react';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Swatch } from '@/components/kit/Icon';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { usePlanView } from '@/stores/plan';

const FRAME = { width: 320, height: 190, margin: space.lg };
const STEPS_A_UNIT = 10;
const MAX_NEIGHBOURS = 60;

/** A stand's rings, or a track's one line. */
function linesOf({ geometry, points }: Values): Position[][] {
  if (geometry) return polygonsOf(geometry as Boundary).flat();
  return [lineOf((points ?? []) as TrackPoint[]).coordinates];
}

function draw({ ref, mine, theirs }: Dispute, view: PlanView | undefined) {
  const [own, other] = [linesOf(mine), linesOf(theirs)];
  const coordinates = [...own, ...other].flat();
  const picture = pictureOf(boxOf({ type: 'LineString', coordinates }), FRAME);
  const [west, south, east, north] = picture.covered;
  const shows = ([w, s, e, n]: Box) => e > west && w < east && n > south && s < north;
  const pathOf = (lines: Position[][]) => picture.pathOf(lines, STEPS_A_UNIT);
  const neighbours = (view?.planId === ref.planId ? view.list('stand') : [])
    .filter(({ id, box }) => id !== ref.id && shows(box))
    .slice(0, MAX_NEIGHBOURS)
    .flatMap(({ id }) => linesOf({ geometry: view?.boundary(id) }));
  return { neighbours: pathOf(neighbours), mine: pathOf(own), theirs: pathOf(other) };
}

/** Both sides' boundaries, or routes, on a small map of the stands around them. */
export function BothShapes({ dispute }: { dispute: Dispute }) {
  const styles = useStyles();
  const { colors, palette } = useTheme();
  const view = usePlanView();
  const paths = useMemo(() => draw(dispute, view), [dispute, view]);
  const line = { fill: 'none', strokeLinejoin: 'round', strokeWidth: size.border } as const;
  return (
    <>
      <View accessible role="img" aria-label={t('Map of mine and theirs')} style={styles.map}>
        <Svg width="100%" height="100%" viewBox={`0 0 ${FRAME.width} ${FRAME.height}`}>
          <Path {...line} d={paths.neighbours} stroke={palette.overlay0} strokeWidth={size.line} />
          <Path
            {...line}
            d={paths.mine}
            stroke={colors.accent}
            strokeWidth={2 * size.border}
            fill={dispute.mine.geometry ? colors.accentSoft : 'none'}
            fillRule="evenodd"
          />
          <Path {...line} d={paths.theirs} stroke={colors.info} strokeDasharray={space.xs} />
        </Svg>
      </View>
      <Stack row wrap>
        <Stack row gap="xs">
          <Swatch color={colors.accent} />
          <Text variant="value">{t('Mine, solid')}</Text>
        </Stack>
        <Stack row gap="xs">
          <Swatch color={colors.info} />
          <Text variant="value">{t('Theirs, dashed')}</Text>
        </Stack>
      </Stack>
    </>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  map: {
    aspectRatio: FRAME.width / FRAME.height,
    overflow: 'hidden',
    borderRadius: radius.control,
    backgroundColor: colors.land,
  },
}));
