import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { extentOf, polygonsOf } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import { countedRecords } from '@tallmo/domain/wording/kinds';
import type { Conflict, StandBoundary } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useMemo } from 'react';
import { Path } from 'react-native-svg';
import { Card } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { PictureText, LandPicture } from '@/components/kit/StillPicture';
import { radius, size, space, useTheme } from '@/constants/theme';
import { bylinesOf } from './conflictWords';
import { SideChoice, type Choosing, type Side } from './FieldChoice';

type BothResults = NonNullable<Conflict['outlines']>;

const FRAME = { width: 130, height: 130, margin: space.sm };

/** Both results in one frame, around the stands that differ between them. */
function draw({ mine, theirs }: BothResults) {
  const measure = (stands: StandBoundary[], others: StandBoundary[]) =>
    stands.map((stand) => ({
      ...stand,
      ...boundaryFigures(stand.geometry),
      differs: !others.some((other) => dequal(other, stand)),
    }));
  const sides = { mine: measure(mine, theirs), theirs: measure(theirs, mine) };
  const all = [...sides.mine, ...sides.theirs];
  const differing = all.filter(({ differs }) => differs);
  const picture = pictureOf(extentOf(differing.length > 0 ? differing : all), FRAME);
  const drawn = (side: Side) =>
    sides[side].map(({ id, number, differs, geometry, labelPoint }) => {
      const at = picture.place(labelPoint);
      return { id, number, differs, at, path: picture.pathOf(polygonsOf(geometry).flat(), 10) };
    });
  return { mine: drawn('mine'), theirs: drawn('theirs') };
}

function Result({ stands }: { stands: ReturnType<typeof draw>[Side] }) {
  const { colors, palette } = useTheme();
  return (
    <LandPicture frame={FRAME} style={{ borderRadius: radius.bar }}>
      {stands.map(({ id, path, differs }) => (
        <Path
          key={id}
          d={path}
          fillRule="evenodd"
          fill={differs ? colors.card : 'none'}
          stroke={differs ? colors.text : palette.overlay0}
          strokeLinejoin="round"
          strokeWidth={size.line}
        />
      ))}
      {stands.map(
        ({ id, number, differs, at }) =>
          differs && (
            <PictureText key={id} at={at}>
              {number}
            </PictureText>
          ),
      )}
    </LandPicture>
  );
}

interface Props extends Choosing {
  conflict: Conflict;
  outlines: BothResults;
}

/** We both redrew the same ground: each result on a small map, to keep one whole. */
export function OutlineChoice({ conflict, outlines, ...choosing }: Props) {
  const results = useMemo(() => draw(outlines), [outlines]);
  const count = (side: Side) =>
    countedRecords('stand', results[side].filter(({ differs }) => differs).length);
  return (
    <>
      {!!outlines.unfit && (
        <Notice tone="warning" title={t("Mine can't be kept")} detail={outlines.unfit} />
      )}
      <Card title={t('Boundaries')} role="radiogroup" aria-label={t('Boundaries')}>
        <SideChoice
          {...choosing}
          words={{ mine: count('mine'), theirs: count('theirs') }}
          bylines={bylinesOf(conflict, 'geometry')}
          picture={(side) => <Result stands={results[side]} />}
        />
      </Card>
    </>
  );
}
