import * as z from 'zod';
import { pointLimitRule } from '../geo/schemas';
import { t } from '../language';
import { LIMITS } from '../limits';
import { decimal, fieldsOf, instant, list } from '../values';
import { field, optional } from './field';
import { defineKind, type CreatedStamp, type ValuesOf } from './kind';

const trackPoint = fieldsOf({
  lat: decimal(-90, 90),
  lon: decimal(-180, 180),
  t: instant,
  accM: decimal(0, 100_000),
  /** The way here was not recorded: the signal was weak, or the track was paused. */
  afterGap: z.boolean().optional(),
});
export type TrackPoint = z.output<typeof trackPoint>;

const points = list(trackPoint, LIMITS.geometryPoints, pointLimitRule);

export const trackKind = defineKind({
  label: t('Track'),
  fields: {
    name: field.trimmedText(t('Name'), LIMITS.nameLength),
    points: field.of('json', t('Route'), points),
    lengthM: field.decimal(t('Length'), 0, 40_000_000, { unit: 'm', default: 0 }),
    closedAreaHa: optional(field.decimal(t('Area'), 0, 100_000_000, { unit: 'ha' })),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

/** A track as screens hold it. Its points are many, so they are read when it is shown. */
export interface Track extends CreatedStamp, Omit<ValuesOf<typeof trackKind>, 'points'> {}
