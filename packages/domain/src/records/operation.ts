import { LIMITS } from '../limits';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

export const OPERATION_LABELS = {
  preCommercialThinning: 'Pre-commercial thinning',
  thinning: 'Thinning',
  finalFelling: 'Final felling',
  planting: 'Planting',
  soilScarification: 'Soil scarification',
  other: 'Other',
};
export type OperationType = keyof typeof OPERATION_LABELS;
export const OPERATION_TYPES = Object.keys(OPERATION_LABELS) as OperationType[];

export const operationKind = defineKind({
  label: 'Operation',
  plural: 'operations',
  fields: {
    standId: field.id('Stand'),
    type: field.choice('Type', OPERATION_LABELS),
    status: field.choice('Status', { proposed: 'Proposed', done: 'Done' }),
    plannedYear: optional(field.whole('Planned year', 1900, 2199)),
    doneDate: optional(field.day('Date')),
    removalPercent: optional(field.decimal('Removal', 0, 100), { unit: '%' }),
    volumeM3: optional(field.decimal('Harvest', 0, 100_000_000), { unit: 'm³' }),
    comment: field.text('Comment', LIMITS.textLength),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

export interface Operation extends Stamp, ValuesOf<typeof operationKind> {
  createdBy: string | null;
  createdAt: string;
}
