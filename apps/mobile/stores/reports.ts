import { REPORTS, type ReportKind } from '@tallmo/domain/reports/kinds';
import { sheetDrawer } from '@tallmo/domain/reports/mapDrawing';
import { useMemo } from 'react';
import { attributions } from '@/helpers/authorityWords';
import { dotted, formatCount, formatDate } from '@/helpers/format';
import type { Report } from '@/helpers/reports/html';
import { useCatalogue, useProtections } from './authority';
import { useOverlaps } from './boundary/overlaps';
import { usePlan, usePlanView, useRecords } from './plan';
import { useWaiting } from './sync';

const STILL_LOOKING = 'The search for stands that overlap has not finished.';

function useStanding(planId: string | undefined): string {
  const unsent = useWaiting().filter(
    ({ ref }) => ref.planId === planId && ['plan', 'stand', 'operation'].includes(ref.entity),
  );
  return `Includes ${unsent.length > 0 ? formatCount(unsent.length, 'unsent change') : 'no unsent changes'}.`;
}

/** A report of the open plan, from what is on this device. It follows every change. */
export function useReport(kind: ReportKind): Report {
  const plan = usePlan();
  const view = usePlanView();
  const stands = useRecords('stand');
  const operations = useRecords('operation');
  const protections = useProtections();
  const { layers, omissions } = useCatalogue();
  const layerCaveat = `${omissions} ${attributions(layers)}`.trim();
  const { title, build } = REPORTS[kind];

  const body = useMemo(() => {
    const source = { stands, operations, protections, layerCaveat };
    return { ...build(source), drawSheet: sheetDrawer(source, (id) => view?.boundary(id)) };
  }, [build, stands, operations, protections, layerCaveat, view]);

  const { note, done } = useOverlaps();
  const notes = useMemo(
    () => [note ?? [], body.notes, done ? [] : STILL_LOOKING].flat(),
    [note, done, body],
  );

  return {
    ...body,
    notes,
    title,
    planName: plan?.name ?? '',
    subtitle: dotted(plan?.name, plan?.municipality, formatDate(Date.now())),
    standing: useStanding(plan?.id),
  };
}
