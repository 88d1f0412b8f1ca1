import { faScissors } from '@fortawesome/free-solid-svg-icons/faScissors';
import { parseParts } from '@tallmo/domain/authority/area';
import { overlapWords, type LayerOverlap } from '@tallmo/domain/authority/protection';
import { LEAST_HA } from '@tallmo/domain/drawing/reshape';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { areaAround } from '@tallmo/domain/reshaping/split';
import { Button } from '@/components/kit/Button';
import { choose } from '@/components/kit/dialog';
import { useAction } from '@/components/kit/useAction';
import { planLayers } from '@/stores/authority';
import { useMayWrite } from '@/stores/plan';
import { openSplit } from './openTools';

/** Leads from what the authority has registered in a stand to a split along it. */
export function OwnStandButton({ stand, overlaps }: { stand: Stand; overlaps: LayerOverlap[] }) {
  const partial = overlaps.filter(
    ({ areaHa }) => areaHa >= LEAST_HA && stand.areaHa - areaHa >= LEAST_HA,
  );
  const { run, busy } = useAction(async () => {
    const choices = partial.map((value) => ({
      value,
      label: overlapWords(value),
      kind: 'secondary' as const,
    }));
    const overlap = partial[1]
      ? await choose({ title: t('Cut out which area?'), choices })
      : partial[0];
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
