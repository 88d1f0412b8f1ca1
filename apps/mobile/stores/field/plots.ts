import { observable } from '@legendapp/state';
import { hasReadings } from '@tallmo/domain/field/plots';
import { newestFirst } from '@tallmo/domain/lists';
import type { SamplePlot } from '@tallmo/domain/records/samplePlot';
import type { Edit } from '@tallmo/replica';
import { planView$, recordRef } from '../plan';
import { replica } from '../replica';

/** The stand from whose sheet the plot tool was started. */
export const plotStandId$ = observable<string | undefined>();

/** The last plot with readings that this user took in the open plan. */
export function lastOwnPlot(): SamplePlot | undefined {
  const plots = planView$.peek()?.list('samplePlot') ?? [];
  return newestFirst(
    plots.filter((plot) => plot.createdBy === replica().userId && hasReadings(plot)),
  )[0];
}

/** Marks the plots that are behind the stand's new figures, and no others of these. */
export const markApplied = (plots: readonly SamplePlot[], applied: readonly SamplePlot[]) =>
  plots.map((plot): Edit => ({
    op: 'update',
    ref: recordRef('samplePlot', plot.id),
    fields: { appliedToStand: applied.includes(plot) },
  }));
