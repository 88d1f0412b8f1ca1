import type { Box } from '../geo/geometry';
import { LIMITS } from '../limits';
import { text } from '../values';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

export const planKind = defineKind({
  label: 'Plan',
  plural: 'plans',
  fields: {
    name: field.requiredText('Name', LIMITS.nameLength),
    municipality: field.of('text', 'Municipality', text(LIMITS.nameLength).trim(), { default: '' }),
    county: optional(field.code('County')),
    orgId: optional(field.id('Organisation')),
  },
  writtenBy: 'owner',
  conflictRule: 'ask',
});

export interface Plan extends Stamp, ValuesOf<typeof planKind> {
  ownerId: string;
  extent: Box | null;
  createdAt: string;
}
