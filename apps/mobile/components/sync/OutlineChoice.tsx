import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { extentOf, polygonsOf } from '@tallmo/domain/geo/geometry';
import { plural, t } from '@tallmo/domain/language';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { Conflict, Outlined } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useMemo } from 'react';
import { View } from 'react-native';
import Svg, { Path, Text as SvgText } from 'react-native-svg';
import { Card } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { makeStyles, radius, size, space, typography, useTheme } from '@/constants/theme';
import { bylinesOf } from './conflictWords';
import { SideChoice, type Side } from './FieldChoice';

type Outlines = NonNullable<Conflict['outlines']>;

const FRAME = { width: 130, height: 130, margin: space.sm };

/** Both results in one frame, around the stands that differ between them. */
function draw({ mine, theirs }: Outlines) {
  const measure = (stands: Outlined[], others: Outlined[]) =>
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
      const [x, y] = picture.place(labelPoint);
      return { id, number, differs, x, y, path: picture.pathOf(polygonsOf(geometry).flat(), 10) };
    });
  return { mine: drawn('mine'), theirs: drawn('theirs') };
}

function Result({ stands }: { stands: ReturnType<typeof draw>[Side] }) {
  const { colors, palette } = useTheme();
  const { lineHeight: _, ...font } = typography.caption;
  return (
    <View style={useStyles().map}>
      <Svg aria-hidden width="100%" height="100%" viewBox={`0 0 ${FRAME.width} ${FRAME.height}`}>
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
          ({ id, number, differs, x, y }) =>
            differs && (
              <SvgText
                key={id}
                {...font}
                x={x}
                y={y + space.xs}
                textAnchor="middle"
                fill={colors.text}
              >
                {number}
              </SvgText>
            ),
        )}
      </Svg>
    </View>
  );
}

interface Props {
  conflict: Conflict;
  outlines: Outlines;
  chosen: Side;
  onChoose(side: Side): void;
}

/** We both redrew the same ground: each result on a small map, to keep one whole. */
export function OutlineChoice({ conflict, outlines, ...choosing }: Props) {
  const results = useMemo(() => draw(outlines), [outlines]);
  const count = (side: Side) =>
    plural(
      results[side].filter(({ differs }) => differs).length,
      '{{count}} stand',
      '{{count}} stands',
    );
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

const useStyles = makeStyles(({ colors }) => ({
  map: {
    aspectRatio: 1,
    overflow: 'hidden',
    borderRadius: radius.bar,
    backgroundColor: colors.land,
  },
}));
