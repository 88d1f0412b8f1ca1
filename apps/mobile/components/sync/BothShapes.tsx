import { lineOf } from '@tallmo/domain/field/trackLine';
import { boxesMeet, boxOf, polygonsOf, type Boundary } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { Values } from '@tallmo/domain/records/kinds';
import type { TrackPoint } from '@tallmo/domain/records/track';
import type { Dispute, PlanView } from '@tallmo/replica';
import type { Position } from 'geojson';
import { useMemo } from 'react';
import { Path } from 'react-native-svg';
import { ColorKey } from '@/components/kit/SpeciesBar';
import { LandPicture } from '@/components/kit/StillPicture';
import { size, space, useTheme } from '@/constants/theme';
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
  const pathOf = (lines: Position[][]) => picture.pathOf(lines, STEPS_A_UNIT);
  const neighbours = (view?.planId === ref.planId ? view.list('stand') : [])
    .filter(({ id, box }) => id !== ref.id && boxesMeet(box, picture.covered))
    .slice(0, MAX_NEIGHBOURS)
    .flatMap(({ id }) => linesOf({ geometry: view?.boundary(id) }));
  return { neighbours: pathOf(neighbours), mine: pathOf(own), theirs: pathOf(other) };
}

/** Both sides' boundaries, or routes, on a small map of the stands around them. */
export function BothShapes({ dispute }: { dispute: Dispute }) {
  const { colors, palette } = useTheme();
  const view = usePlanView();
  const paths = useMemo(() => draw(dispute, view), [dispute, view]);
  const line = { fill: 'none', strokeLinejoin: 'round', strokeWidth: size.border } as const;
  return (
    <>
      <LandPicture frame={FRAME} label={t('Map of mine and theirs')}>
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
      </LandPicture>
      <ColorKey
        items={[
          { label: t('Mine, solid'), color: colors.accent },
          { label: t('Theirs, dashed'), color: colors.info },
        ]}
      />
    </>
  );
}
