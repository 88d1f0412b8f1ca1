import type { z } from 'zod';
import { parseTypedNumber, typedNumber } from '../figures';
import { t } from '../language';
import { checkField } from '../records/checkPayload';
import { basalAreaRow, samplePlotKind, treeRow } from '../records/samplePlot';
import { mixOf, SPECIES, type Species } from '../species';
import { PLOT_RADII_M, plotResult, type PlotReadings } from './plots';

export interface TreeEntry {
  species: Species;
  count: string;
  dbhCm: string;
}

/** A plot as it is typed. Only the chosen method counts, but the other's text is kept. */
export interface PlotEntry {
  method: 'trees' | 'basalArea';
  radiusM: number;
  trees: TreeEntry[];
  basalAreas: Record<Species, string>;
  meanHeightM: string;
  ageYears: string;
}

export type EntryField =
  `${'count' | 'dbhCm'} ${number}` | Species | 'meanHeightM' | 'ageYears' | 'volume';

export const entryOf = (plot?: PlotReadings): PlotEntry => ({
  method: plot?.basalAreas.length ? 'basalArea' : 'trees',
  radiusM: plot?.radiusM ?? PLOT_RADII_M[0],
  trees: (plot?.trees ?? []).map(({ species, count, dbhCm }) => ({
    species,
    count: typedNumber(count),
    dbhCm: typedNumber(dbhCm),
  })),
  basalAreas: mixOf((species) =>
    typedNumber(plot?.basalAreas.find((row) => row.species === species)?.m2Ha),
  ),
  meanHeightM: typedNumber(plot?.meanHeightM),
  ageYears: typedNumber(plot?.ageYears),
});

/** An empty entry, with the method and radius of the last plot that was taken. */
export function entryAfter(last: PlotReadings | undefined): PlotEntry {
  const { method, radiusM } = entryOf(last);
  return { ...entryOf(), method, radiusM };
}

/** Whether something is typed under the method that is not chosen, which a save would drop. */
export const dropsReadings = ({ method, trees, basalAreas }: PlotEntry) =>
  (method === 'trees' ? Object.values(basalAreas) : trees.map((row) => row.count + row.dbhCm)).some(
    (text) => text.trim(),
  );

const described = samplePlotKind.fields;
const TREE = treeRow.shape;
const BASAL_AREA = basalAreaRow.shape.m2Ha;
const TREE_LABELS = { count: t('Count'), dbhCm: t('Diameter') };

/**
 * The readings that an entry holds so far, and their result. `faults` are values that can't be
 * right, and `gaps` the missing halves of rows. With either, the plot can't be saved.
 */
export function readEntry(entry: PlotEntry) {
  const faults = new Map<EntryField, string>();
  const gaps = new Map<EntryField, string>();

  function read(field: EntryField, text: string, label: string, rule: z.ZodType): number | null {
    const parsed = parseTypedNumber(text);
    if (!parsed.ok) faults.set(field, parsed.message);
    if (!parsed.ok || parsed.value === null) return null;
    const broken = rule.safeParse(parsed.value).error?.issues[0];
    if (broken) faults.set(field, `${label} ${broken.message}`);
    return broken ? null : parsed.value;
  }

  function readRow(row: TreeEntry, index: number) {
    if (!(row.count + row.dbhCm).trim()) return [];
    const [count, dbhCm] = (['count', 'dbhCm'] as const).map((part) => {
      if (!row[part].trim())
        gaps.set(`${part} ${index}`, t('{{label}} is required', { label: TREE_LABELS[part] }));
      return read(`${part} ${index}`, row[part], TREE_LABELS[part], TREE[part]);
    });
    return count == null || dbhCm == null ? [] : { species: row.species, count, dbhCm };
  }

  function readBasalArea(species: Species) {
    const m2Ha = read(species, entry.basalAreas[species], described.basalAreas.label, BASAL_AREA);
    return m2Ha === null ? [] : { species, m2Ha };
  }

  const readField = (field: 'meanHeightM' | 'ageYears') =>
    read(field, entry[field], described[field].label, described[field].schema);

  const readings: PlotReadings = {
    radiusM: entry.radiusM,
    trees: entry.method === 'trees' ? entry.trees.flatMap(readRow) : [],
    basalAreas: entry.method === 'basalArea' ? SPECIES.flatMap(readBasalArea) : [],
    meanHeightM: readField('meanHeightM'),
    ageYears: readField('ageYears'),
  };
  const result = plotResult(readings);
  for (const field of ['stemsHa', 'basalAreaM2Ha', 'volumeM3Ha'] as const) {
    const checked = checkField('stand', field, result[field]);
    if (!checked.ok)
      faults.set('volume', t('{{fault}}. Check the readings.', { fault: checked.message }));
  }
  return { readings, result, faults, gaps };
}

export type EntryReading = ReturnType<typeof readEntry>;
