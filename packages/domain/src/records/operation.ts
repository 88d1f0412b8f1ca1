import { t } from '../language';
import { LIMITS } from '../limits';
import { field, optional } from './field';
import { defineKind, type CreatedStamp, type ValuesOf } from './kind';

export const OPERATION_LABELS = {
  preCommercialThinning: t('Pre-commercial thinning'),
  thinning: t('Thinning'),
  finalFelling: t('Final felling'),
  planting: t('Planting'),
  soilScarification: t('Soil scarification'),
  other: t('Other'),
};
export type OperationType = keyof typeof OPERATION_LABELS;
export const OPERATION_TYPES = Object.keys(OPERATION_LABELS) as OperationType[];

export const operationKind = defineKind({
  label: t('Operation'),
  fields: {
    standId: field.id(t('Stand')),
    type: field.choice(t('Type'), OPERATION_LABELS),
    status: field.choice(t('Status'), {
      proposed: t('Proposed'),
      done: t('Done', { context: 'work' }),
    }),
    plannedYear: optional(field.whole(t('Planned year'), 1900, 2199)),
    doneDate: optional(field.day(t('Date'))),
    removalPercent: optional(field.decimal(t('Removal'), 0, 100), { unit: '%' }),
    volumeM3: optional(field.decimal(t('Harvest'), 0, 100_000_000), { unit: t('m³') }),
    comment: field.text(t('Comment'), LIMITS.textLength),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

export interface Operation extends CreatedStamp, ValuesOf<typeof operationKind> {}
