import { useNavigation } from '@react-navigation/native';
import { formatArea } from '@tallmo/domain/figures';
import { extentOf, withSurroundings, type LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { toggled } from '@tallmo/domain/lists';
import { totalArea } from '@tallmo/domain/reports/totals';
import { useEffect, useMemo, useState } from 'react';
import { showClear } from '@/stores/map/showClear';
import { standName, standOfPlanAt, usePlanView, useRecords } from '@/stores/plan';
import { DrawingPanel } from './DrawingPanel';
import { PieceAreas, PiecesOnMap } from './Pieces';

/** Picks the stands to merge on the map. */
export function MergeTool({ standIds: first }: { standIds: string[] }) {
  const navigation = useNavigation();
  const view = usePlanView();
  const stands = useRecords('stand');
  const [ids, setIds] = useState(first);
  const picked = useMemo(
    () =>
      ids.flatMap((id) => {
        const [stand, geometry] = [stands.find((each) => each.id === id), view?.boundary(id)];
        return stand && geometry ? { ...stand, geometry } : [];
      }),
    [ids, stands, view],
  );

  const [start] = useState(picked);
  useEffect(() => start[0] && showClear(withSurroundings(extentOf(start))), [start]);

  function toggle(point: LonLat) {
    const id = standOfPlanAt(point)?.id;
    if (id) setIds((held) => toggled(held, id));
  }

  const review = () => navigation.navigate('MergeStands', { standIds: picked.map(({ id }) => id) });
  const isEnough = picked.length > 1;
  return (
    <DrawingPanel
      label={t('Merge')}
      title={t('Merge stands')}
      subtitle={formatArea(totalArea(picked))}
      onTap={toggle}
      undo={null}
      main={{ label: t('Next'), run: isEnough ? review : undefined }}
      figures={
        <PieceAreas pieces={picked.map((stand) => ({ ...stand, name: standName(stand) }))} />
      }
      hint={
        isEnough
          ? t('Tap more stands, or tap one again to leave it out.')
          : t('Tap the stands to merge.')
      }
    >
      <PiecesOnMap pieces={picked} />
    </DrawingPanel>
  );
}
