import { formatDate } from '@tallmo/domain/figures';
import { grouped, plural, t } from '@tallmo/domain/language';
import { REPORTS, type ReportKind } from '@tallmo/domain/reports/kinds';
import { reportMaps } from '@tallmo/domain/reports/mapDrawing';
import { useMemo } from 'react';
import { catalogueCaveat } from '@/helpers/authorityWords';
import { dotted } from '@/helpers/format';
import type { Report } from '@/helpers/reports/html';
import { useAreas, useCatalogue, useProtections } from './authority';
import { useOverlaps } from './boundary/overlaps';
import { usePlan, usePlanView, useRecords } from './plan';
import { useChosenStands } from './register';
import { useWaiting } from './sync';

const STILL_LOOKING = t('The search for stands that overlap has not finished.');

function useStanding(planId: string | undefined): string {
  const unsent = useWaiting().filter(
    ({ ref }) => ref.planId === planId && ['plan', 'stand', 'operation'].includes(ref.entity),
  );
  return unsent.length > 0
    ? plural(
        unsent.length,
        'Includes {{count}} unsent change.',
        'Includes {{count}} unsent changes.',
      )
    : t('Includes no unsent changes.');
}

/** A report of the open plan, from what is on this device. It follows every change. */
export function useReport(kind: ReportKind): Report {
  const plan = usePlan();
  const view = usePlanView();
  const all = useRecords('stand');
  const { stands, isPart } = useChosenStands();
  const operations = useRecords('operation');
  const protections = useProtections();
  const catalogue = useCatalogue();
  const { layers } = catalogue;
  const layerCaveat = catalogueCaveat(catalogue);
  const { title, build } = REPORTS[kind];

  const body = useMemo(() => {
    const ids = isPart && new Set(stands.map(({ id }) => id));
    const own = ids ? operations.filter(({ standId }) => ids.has(standId)) : operations;
    return build({ stands, operations: own, protections, layerCaveat });
  }, [build, stands, isPart, operations, protections, layerCaveat]);

  const areas = useAreas(body.mapSheets && 'all');
  const maps = useMemo(() => {
    const boundaryOf = (id: string) => view?.boundary(id);
    return reportMaps(body.mapSheets ?? [], {
      stands: all,
      protections,
      boundaryOf,
      layers,
      areas: [...(areas?.values() ?? [])],
    });
  }, [body, all, protections, view, layers, areas]);

  const { note, done } = useOverlaps();
  const notes = useMemo(
    () => [note ?? [], body.notes, done ? [] : STILL_LOOKING].flat(),
    [note, done, body],
  );

  return {
    ...body,
    notes,
    maps,
    title,
    planName: plan?.name ?? '',
    subtitle: dotted(
      plan?.name,
      plan?.municipality,
      isPart &&
        t('{{some}} of {{all}} stands', { some: grouped(stands.length), all: grouped(all.length) }),
      formatDate(Date.now()),
    ),
    standing: useStanding(plan?.id),
  };
}
