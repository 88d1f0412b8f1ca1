import { dropsReadings, type PlotEntry } from '@tallmo/domain/field/plotEntry';
import {
  hasReadings,
  meanOfPlots,
  plotResult,
  plotsOfSeason,
  standUpdateOf,
  type PlotReadings,
} from '@tallmo/domain/field/plots';
import { roundDegrees, type LonLat } from '@tallmo/domain/geo/geometry';
import { seasonOf } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import type { SamplePlot } from '@tallmo/domain/records/samplePlot';
import type { Stand } from '@tallmo/domain/records/stand';
import type { ActionLabel, Edit } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { choose, confirm } from '@/components/kit/dialog';
import type { RecordForm } from '@/components/kit/useRecordForm';
import { StandChanges } from '@/components/stand/StandChanges';
import { toastUndoable } from '@/components/sync/undo';
import { surePosition } from '@/stores/field/position';
import { planView$, recordRef, standName, standOfPlanAt, whileHeld } from '@/stores/plan';
import { replica } from '@/stores/replica';

export interface PlotDraft extends PlotEntry {
  /** Where the user stood when they began to type. They may walk on before they save. */
  stoodAt?: LonLat;
}

interface Saving {
  stand: Stand | undefined;
  /** Of a new plot whose place was chosen beforehand. */
  centre: LonLat | undefined;
  readings: PlotReadings;
  apply?: boolean;
}

/** Saves a plot's form, after whatever questions it raises. False goes back to the form. */
export async function savePlot(
  form: RecordForm<'samplePlot', PlotDraft>,
  { stand, centre, readings, apply }: Saving,
): Promise<boolean> {
  const { initial, draft, dirty } = form;
  if (!stand) throw new Error(t('This stand has been deleted.'));
  if (!(await confirmReadings(draft, readings, initial))) return false;
  const chosen = initial ? ([initial.lon, initial.lat] satisfies LonLat) : centre;
  const place = chosen
    ? { standId: stand.id, centre: chosen }
    : await placeInRow(stand, draft.stoodAt ?? surePosition());
  if (!place) return false;

  const { standId } = place;
  const [lon, lat] = place.centre.map(roundDegrees);
  const measured = {
    ...readings,
    computedVolumeM3Ha: plotResult(readings).volumeM3Ha,
    appliedToStand: false,
  };
  const fields = initial ? (dirty ? measured : {}) : { standId, lon, lat, ...measured };
  const season = seasonOf(initial?.createdAt);
  const others = plotsOfSeason(
    planView$.peek()?.ofStand('samplePlot', standId) ?? [],
    season,
  ).filter(({ id }) => id !== form.ref.id);
  const offerWith = (companions: SamplePlot[], wording?: { again?: boolean; otherwise?: string }) =>
    offerToApply({
      ...wording,
      standId,
      season,
      plots: [readings, ...companions],
      save: (standEdit, label) =>
        form.save(
          { ...fields, appliedToStand: true },
          [standEdit, ...markApplied(others, companions)],
          label,
        ),
    });

  if (apply) {
    const answer = await offerWith(
      others,
      others.length > 0 ? { otherwise: t('Use this plot alone') } : {},
    );
    return (answer === 'otherwise' ? await offerWith([]) : answer) === 'applied';
  }
  if (initial?.appliedToStand && dirty) {
    const applied = others.filter((plot) => plot.appliedToStand);
    const answer = await offerWith(applied, { again: true, otherwise: t('Only save the plot') });
    if (answer !== 'otherwise') return answer === 'applied';
  }
  const seq = await form.save(fields);
  if (seq !== undefined) toastUndoable(t('Saved'), seq);
  return true;
}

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

interface Offer {
  standId: string;
  plots: readonly PlotReadings[];
  season: number;
  /** One of the plots has been corrected since it was applied. */
  again?: boolean;
  /** The label of a second answer. */
  otherwise?: string;
  save(standEdit: Edit, label: ActionLabel): Promise<number | undefined>;
}

/** Shows the stand's old and new values. On a yes, `save` gets the edit to queue. */
export const offerToApply = ({ standId, plots, season, again, otherwise, save }: Offer) =>
  whileHeld(recordRef('stand', standId), async ({ ref, initial: stand }) => {
    if (!stand) throw new Error(t('This stand has been deleted.'));
    const fields = standUpdateOf(meanOfPlots(plots), season);
    const name = standName(stand);
    const mean =
      plots.length > 1
        ? t('This is the mean of {{count}} plots.', { count: plots.length })
        : undefined;
    const answer = await choose<'applied' | 'otherwise'>({
      title: again
        ? t('Apply to stand {{name}} again?', { name })
        : t('Apply to stand {{name}}?', { name }),
      message: again
        ? t('The stand got its figures from this plot before you corrected it.')
        : mean,
      content: (
        <Card>
          <StandChanges stand={stand} update={fields} />
        </Card>
      ),
      choices: [
        { value: 'applied', label: t('Apply') },
        ...(otherwise
          ? [{ value: 'otherwise', label: otherwise, kind: 'secondary' } as const]
          : []),
      ],
    });
    if (answer === 'applied') {
      toastUndoable(
        t('Applied to the stand'),
        await save({ op: 'update', ref, fields }, { kind: 'applyPlots' }),
      );
    }
    return answer;
  });

/** Asks before a save that drops a tally, or that makes a plot count as zero. */
async function confirmReadings(entry: PlotEntry, readings: PlotReadings, saved?: PlotReadings) {
  if (dropsReadings(entry)) {
    const erase = await confirm({
      title:
        entry.method === 'trees'
          ? t('Erase the relascope readings?')
          : t('Erase the tally of trees?'),
      message: t('A plot keeps the readings of one method. To keep these, switch the method back.'),
      confirmLabel: t('Erase and save'),
      destructive: true,
    });
    if (!erase) return false;
  }
  if (hasReadings(readings) || (saved && !hasReadings(saved))) return true;
  return confirm({
    title: t('Save a plot with no trees?'),
    message: t("It counts as zero, and lowers the stand's mean."),
    confirmLabel: t('Save as empty'),
  });
}

/** A plot belongs to the stand that it lies in, which may not be the one that the user meant. */
export const confirmPlotStand = async (found: Stand, meant: Stand | undefined) =>
  !meant ||
  found.id === meant.id ||
  confirm({
    title: t('This plot is in stand {{name}}', { name: standName(found) }),
    message: t(
      'You started from stand {{name}}, but a plot counts for the stand that it lies in.',
      { name: standName(meant) },
    ),
    confirmLabel: t('Add it to stand {{name}}', { name: standName(found) }),
  });

/** Where a plot in a row is saved. `centre` is where the user stood, if the GPS knew. */
async function placeInRow(meant: Stand, centre: LonLat | undefined) {
  const found = centre && standOfPlanAt(centre);
  if (found)
    return (await confirmPlotStand(found, meant)) ? { standId: found.id, centre } : undefined;
  const accepted = await confirm({
    title: centre ? t('You are outside every stand') : t('Your position is not known'),
    message: t(
      'The plot can still count for stand {{name}}. The map then shows it in the middle of that stand.',
      { name: standName(meant) },
    ),
    confirmLabel: t('Add it to stand {{name}}', { name: standName(meant) }),
  });
  return accepted ? { standId: meant.id, centre: meant.labelPoint } : undefined;
}
