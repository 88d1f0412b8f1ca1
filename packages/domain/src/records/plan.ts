import type { Box } from '../geo/geometry';
import { t } from '../language';
import { LIMITS } from '../limits';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

export const planKind = defineKind({
  label: t('Plan'),
  fields: {
    name: field.requiredText(t('Name'), LIMITS.nameLength),
    municipality: field.trimmedText(t('Municipality'), LIMITS.nameLength),
    county: optional(field.code(t('County'))),
    orgId: optional(field.id(t('Organisation'))),
    /** False for a plan that is only lent to its organisation. */
    orgOwns: field.flag(t('Owned by the organisation')),
  },
  writtenBy: 'owner',
  conflictRule: 'ask',
});

export interface Plan extends Stamp, ValuesOf<typeof planKind> {
  ownerId: string;
  extent: Box | null;
  createdAt: string;
}
