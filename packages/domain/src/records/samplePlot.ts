import type { z } from 'zod';
import { t } from '../language';
import { SPECIES } from '../species';
import { decimal, fieldsOf, list, oneOf, whole } from '../values';
import { field } from './field';
import { defineKind, type CreatedStamp, type ValuesOf } from './kind';
import { standKind } from './stand';

const MAX_ROWS = 500;
const rows = <Row extends z.ZodType>(row: Row) =>
  list(row, MAX_ROWS, () => t('can have at most {{most}} rows', { most: MAX_ROWS }));

const species = oneOf(SPECIES);
export const treeRow = fieldsOf({ species, count: whole(0, 10_000), dbhCm: decimal(0, 500) });
export const basalAreaRow = fieldsOf({ species, m2Ha: decimal(0, 200) });
const { ageYears, heightM, volumeM3Ha } = standKind.fields;

export const samplePlotKind = defineKind({
  label: t('Sample plot'),
  fields: {
    standId: field.id(t('Stand')),
    lat: field.decimal(t('Latitude'), -90, 90),
    lon: field.decimal(t('Longitude'), -180, 180),
    radiusM: field.decimal(t('Radius'), 1, 50, { unit: 'm', default: 5.64 }),
    trees: field.of('json', t('Trees'), rows(treeRow), { default: [] }),
    /** Relascope readings, which are already per hectare. */
    basalAreas: field.of('json', t('Basal area'), rows(basalAreaRow), { default: [] }),
    meanHeightM: { ...heightM, label: t('Mean height') },
    ageYears,
    computedVolumeM3Ha: volumeM3Ha,
    appliedToStand: field.flag(t('Applied to the stand')),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

export interface SamplePlot extends CreatedStamp, ValuesOf<typeof samplePlotKind> {}
