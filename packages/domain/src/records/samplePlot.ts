import { z } from 'zod';
import { SPECIES } from '../species';
import { decimal, oneOf, whole } from '../values';
import { field } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';
import { standKind } from './stand';

const MAX_ROWS = 500;
const rows = <Row extends z.ZodType>(row: Row) =>
  z.array(row, 'must be a list').max(MAX_ROWS, `can have at most ${MAX_ROWS} rows`);

const species = oneOf(SPECIES);
export const treeRow = z.strictObject({ species, count: whole(0, 10_000), dbhCm: decimal(0, 500) });
export const basalAreaRow = z.strictObject({ species, m2Ha: decimal(0, 200) });
const { ageYears, heightM, volumeM3Ha } = standKind.fields;

export const samplePlotKind = defineKind({
  label: 'Sample plot',
  plural: 'sample plots',
  fields: {
    standId: field.id('Stand'),
    lat: field.decimal('Latitude', -90, 90),
    lon: field.decimal('Longitude', -180, 180),
    radiusM: field.decimal('Radius', 1, 50, { unit: 'm', default: 5.64 }),
    trees: field.of('json', 'Trees', rows(treeRow), { default: [] }),
    /** Relascope readings, which are already per hectare. */
    basalAreas: field.of('json', 'Basal area', rows(basalAreaRow), { default: [] }),
    meanHeightM: { ...heightM, label: 'Mean height' },
    ageYears,
    computedVolumeM3Ha: volumeM3Ha,
    appliedToStand: field.flag('Applied to the stand'),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

export interface SamplePlot extends Stamp, ValuesOf<typeof samplePlotKind> {
  createdBy: string | null;
  createdAt: string;
}
