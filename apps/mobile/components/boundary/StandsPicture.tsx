import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { extentOf, polygonsOf, type Boundary } from '@tallmo/domain/geo/geometry';
import { pictureOf } from '@tallmo/domain/maps/picture';
import { useMemo } from 'react';
import { Path } from 'react-native-svg';
import { PictureText, StillPicture } from '@/components/kit/StillPicture';
import { fieldOpacity, fieldSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';
import { pieceColor } from './Pieces';

const FRAME = { width: fieldSize.picture * 2, height: fieldSize.picture, margin: space.sm };
const STEPS_A_UNIT = 4;

interface Props {
  stands: readonly { id: string; name: string; geometry: Boundary }[];
  /** Only this one is filled. */
  chosenId?: string;
}

/** A few stands on a small still map, each with its name. */
export function StandsPicture({ stands, chosenId }: Props) {
  const theme = useTheme();
  const drawn = useMemo(() => {
    const measured = stands.map((stand) => ({ ...stand, ...boundaryFigures(stand.geometry) }));
    const picture = pictureOf(extentOf(measured), FRAME);
    return measured.map(({ id, name, geometry, labelPoint }) => {
      const at = picture.place(labelPoint);
      return { id, name, at, path: picture.pathOf(polygonsOf(geometry).flat(), STEPS_A_UNIT) };
    });
  }, [stands]);

  return (
    <StillPicture frame={FRAME} height={FRAME.height}>
      {drawn.map(({ id, path }, index) => {
        const color = pieceColor(theme, chosenId ? 0 : index);
        return (
          <Path
            key={id}
            d={path}
            fill={(chosenId ?? id) === id ? color : 'none'}
            fillOpacity={fieldOpacity.area}
            fillRule="evenodd"
            stroke={color}
            strokeLinejoin="round"
            strokeWidth={size.border}
          />
        );
      })}
      {drawn.map(({ id, name, at }) => (
        <PictureText key={id} at={at}>
          {name}
        </PictureText>
      ))}
    </StillPicture>
  );
}
