import { standAt } from '@tallmo/domain/field/wayfinding';
import type { Shape } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { anchorOf, PLACE_LABELS, placeFigure, placeKindOf } from '@tallmo/domain/notes/place';
import { useMemo } from 'react';
import { Row, type RowProps } from '@/components/kit/Row';
import { standName, usePlanView, useRecords } from '@/stores/plan';
import { PLACE_ICONS } from './NotePicture';

export function PlaceRow({ place, ...row }: { place: Shape } & Partial<RowProps>) {
  const kind = placeKindOf(place);
  const shape = PLACE_LABELS[kind];
  const stand = useStandUnder(place);
  return (
    <Row
      {...row}
      icon={PLACE_ICONS[kind]}
      label={stand ? t('{{shape}} in stand {{stand}}', { shape, stand: standName(stand) }) : shape}
      detail={useMemo(() => placeFigure(place), [place])}
    />
  );
}

/** The stand that a note's place lies in. */
export function useStandUnder(place: Shape | null | undefined) {
  const view = usePlanView();
  const stands = useRecords('stand');
  return useMemo(
    () => (place ? standAt(anchorOf(place), stands, (id) => view?.boundary(id)) : undefined),
    [place, stands, view],
  );
}
