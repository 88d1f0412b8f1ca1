import { isWeak } from '@tallmo/domain/field/fix';
import type { PlotEntry } from '@tallmo/domain/field/plotEntry';
import { plotResult, plotsOfSeason, type PlotReadings } from '@tallmo/domain/field/plots';
import { roundDegrees, type LonLat } from '@tallmo/domain/geo/geometry';
import { seasonOf } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import type { SamplePlot } from '@tallmo/domain/records/samplePlot';
import type { Stand } from '@tallmo/domain/records/stand';
import { toastUndoable } from '@/components/sync/undo';
import type { RecordForm } from '@/stores/drafts';
import { markApplied } from '@/stores/field/plots';
import { freshFix } from '@/stores/field/position';
import { planView$ } from '@/stores/plan';
import { confirmReadings, offerToApply, placeInRow } from './plotQuestions';

export interface PlotDraft extends PlotEntry {
  /** Where the user stood when they began to type. They may walk on before they save. */
  stoodAt?: LonLat;
}

export function here(): LonLat | undefined {
  const fix = freshFix();
  return fix && !isWeak(fix) ? fix.point : undefined;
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
    : await placeInRow(stand, draft.stoodAt ?? here());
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
