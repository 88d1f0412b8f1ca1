import type { Operation } from '@tallmo/domain/records/operation';
import type { Stand } from '@tallmo/domain/records/stand';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { registerCsv, type CsvDialect } from '@tallmo/domain/transfer/registerCsv';
import { standProperties } from '@tallmo/domain/transfer/standProperties';
import { standFeatures, type PlanView } from '@tallmo/replica';
import { saveFile } from '@/services/saveFile';

export type ExportFormat = 'geojson' | CsvDialect;

const when = ({ doneDate, plannedYear }: Operation) => doneDate ?? String(plannedYear ?? 'undated');
const byTime = (a: Operation, b: Operation) =>
  Number(when(a) > when(b)) - Number(when(a) < when(b));

/** Writes the plan as this device has it, changes that wait to be sent included. */
export function exportPlan(view: PlanView, planName: string, format: ExportFormat): Promise<void> {
  const stands = sortByNumber(view.list('stand'));
  const operationsOf = ({ id }: Stand) => [...view.ofStand('operation', id)].sort(byTime);
  if (format !== 'geojson') {
    const text = registerCsv(stands, operationsOf, format);
    return saveFile({ name: `${planName} register.csv`, text, mimeType: 'text/csv' });
  }
  const text = standFeatures(view, stands, (stand) => standProperties(stand, operationsOf(stand)));
  return saveFile({ name: `${planName}.geojson`, text, mimeType: 'application/geo+json' });
}
