import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faObjectGroup } from '@fortawesome/free-solid-svg-icons/faObjectGroup';
import { faScissors } from '@fortawesome/free-solid-svg-icons/faScissors';
import type { Cut } from '@tallmo/domain/drawing/reshape';
import { t } from '@tallmo/domain/language';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Button } from '@/components/kit/Button';
import { useAction } from '@/components/kit/useAction';
import { useMayWrite } from '@/stores/plan';
import { openBoundary, openMerge, openSplit, openSplitBy } from './openTools';

export function StandShapeActions({ standId }: { standId: string }) {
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
}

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
