import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faObjectGroup } from '@fortawesome/free-solid-svg-icons/faObjectGroup';
import { faScissors } from '@fortawesome/free-solid-svg-icons/faScissors';
import { useNavigation } from '@react-navigation/native';
import { parseParts } from '@tallmo/domain/authority/area';
import { overlapWords, type LayerOverlap } from '@tallmo/domain/authority/protection';
import { LEAST_HA, type Cut } from '@tallmo/domain/drawing/reshape';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { areaAround } from '@tallmo/domain/reshaping/split';
import { memo } from 'react';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Button } from '@/components/kit/Button';
import { confirmDeletion } from '@/components/kit/dialog';
import { DangerRow } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { toastUndoable } from '@/components/sync/undo';
import { planLayers } from '@/stores/authority';
import { deleteRecord, standName, useMayWrite } from '@/stores/plan';
import { openBoundary, openMerge, openSplit, openSplitBy, whichOf } from './openTools';

export const StandShapeActions = memo(function StandShapeActions({ standId }: { standId: string }) {
  if (!useMayWrite('stand')) return null;
  return (
    <ActionTiles>
      <ActionTile icon={faScissors} label={t('Split')} onPress={() => openSplit({ standId })} />
      <ActionTile icon={faObjectGroup} label={t('Merge')} onPress={() => openMerge([standId])} />
      <ActionTile
        icon={faDrawPolygon}
        label={t('Edit boundary')}
        onPress={() => openBoundary(standId)}
      />
    </ActionTiles>
  );
});

interface SplitByProps {
  /** Gives the line or the area, or null if the user backs out. */
  shape(): Cut | Promise<Cut | null>;
  onOpened?(): void;
}

/** Leads from a track, a measurement or a note to the split of a stand that it cuts. */
export function SplitByButton({ shape, onOpened }: SplitByProps) {
  const { run, busy } = useAction(async () => {
    const given = await shape();
    if (given && (await openSplitBy(given))) onOpened?.();
  });
  if (!useMayWrite('stand')) return null;
  return (
    <Button
      small
      kind="secondary"
      icon={faScissors}
      label={t('Split a stand')}
      busy={busy}
      onPress={run}
    />
  );
}

/** Leads from what the authority has registered in a stand to a split along it. */
export function OwnStandButton({ stand, overlaps }: { stand: Stand; overlaps: LayerOverlap[] }) {
  const partial = overlaps.filter(
    ({ areaHa }) => areaHa >= LEAST_HA && stand.areaHa - areaHa >= LEAST_HA,
  );
  const { run, busy } = useAction(async () => {
    const overlap = await whichOf(partial, overlapWords, t('Cut out which area?'));
    if (!overlap) return;
    const areas = await planLayers().areasInReach('all');
    const polygons = overlap.areaIds.flatMap((id) => {
      const area = areas.get(id);
      return area ? parseParts(area).polygons : [];
    });
    openSplit({ standId: stand.id, given: areaAround(polygons, stand.box), goalClass: 'NO' });
  });
  if (!useMayWrite('stand') || partial.length === 0) return null;
  return (
    <Button
      kind="secondary"
      icon={faScissors}
      label={t('Make this its own stand')}
      busy={busy}
      onPress={run}
    />
  );
}

export function DeleteStandRow({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  const remove = useAction(async () => {
    const deleted = await deleteRecord('stand', stand.id, () =>
      confirmDeletion(
        t('Delete stand {{stand}}?', { stand: standName(stand) }),
        t(
          "It leaves the plan for everyone, with its operations, comments and sample plots. The plan's history can bring it back.",
        ),
      ),
    );
    if (!deleted) return;
    navigation.goBack();
    toastUndoable(t('Stand {{stand}} deleted', { stand: standName(stand) }), deleted);
  });

  return useMayWrite('stand') ? <DangerRow label={t('Delete stand')} onPress={remove.run} /> : null;
}
