import {
  formatArea,
  formatDate,
  formatLength,
  formatNumber,
  formatQuantity,
  typedNumber,
  UNKNOWN,
} from '../figures';
import type { Shape } from '../geo/geometry';
import {
  DATED_FIGURES,
  formatSeason,
  SEASON_FIELDS,
  seasonOf,
  type DatedFigure,
  type Growing,
} from '../growth';
import { plural, t } from '../language';
import { groupBy } from '../lists';
import { PLACE_LABELS, placeKindOf } from '../notes/place';
import type { Field } from '../records/field';
import { kindOf, type Entity, type Fields, type Values } from '../records/kinds';
import { standKind } from '../records/stand';
import { SPECIES_LABELS } from '../species';
import { mixWords } from '../standClasses';

type Plot = Fields<'samplePlot'>;

const listed = (parts: string[]) => parts.join(', ') || t('None');

/** The fields that a unit or a table of choices can't put in words. */
const WORDERS: Record<string, (value: never) => string> = {
  geometry: (shape: Shape) => PLACE_LABELS[placeKindOf(shape)],
  trees: (rows: Plot['trees']) =>
    listed(
      rows.map(({ count, species, dbhCm }) =>
        t('{{trees}} {{species}} at {{diameter}}', {
          trees: count,
          species: SPECIES_LABELS[species].toLowerCase(),
          diameter: formatQuantity(dbhCm, 'cm'),
        }),
      ),
    ),
  basalAreas: (rows: Plot['basalAreas']) =>
    listed(
      rows.map((row) => `${SPECIES_LABELS[row.species]} ${formatQuantity(row.m2Ha, 'm²/ha')}`),
    ),
  otherColumns: (columns: Values) =>
    listed(Object.entries(columns).map(([name, value]) => `${name} ${plainWords(value)}`)),
  points: (points: unknown[]) => plural(points.length, '{{count}} point', '{{count}} points'),
  photoKeys: (keys: unknown[]) => String(keys.length),
  lengthM: formatLength,
  closedAreaHa: formatArea,
  doneDate: formatDate,
  dueDate: formatDate,
  ageSeason: formatSeason,
  volumeSeason: formatSeason,
  sketchPath: () => t('Drawn'),
  orgId: () => t('In an organisation'),
};

/** They only point at something else, and a reader learns nothing from them. */
const LINKS = new Set(['standId', 'sketchMapKey']);

const PROSE = new Set(['comment', 'text', 'title', 'name']);

export function plainWords(value: unknown): string {
  if (value == null || value === '') return UNKNOWN;
  if (typeof value === 'boolean') return value ? t('Yes') : t('No');
  return typeof value === 'number' ? typedNumber(value) : String(value);
}

export const fieldLabel = (entity: Entity, field: string): string =>
  kindOf(entity).fields[field]?.label ?? field;

/** The fields among `values` that have words, in their kind's order. A figure tells its season. */
export function wordedFields(entity: Entity, values: Values): string[] {
  const { fields } = kindOf(entity);
  return Object.keys(fields).filter(
    (field) => field in values && !LINKS.has(field) && !((fields[field]?.partOf ?? '') in values),
  );
}

/** One field of a record, or of a change to one: "21.6 m", "70/20/10", "Final felling". */
export function valueWords(entity: Entity, field: string, record: object): string {
  const values = record as Values;
  const value = values[field];
  if (field === 'species' && value !== undefined) return mixWords(values);
  // A stand in memory has its boundary's area, but not the boundary.
  if (field === 'geometry' && typeof values.areaHa === 'number') return formatArea(values.areaHa);
  if (value == null) return UNKNOWN;

  const worder = WORDERS[field];
  if (worder) return worder(value as never);
  const { unit, choices } = kindOf(entity).fields[field] ?? {};
  const season = entity === 'stand' && values[SEASON_FIELDS[field as DatedFigure]];
  if (typeof season === 'number' && season !== seasonOf()) {
    return `${formatQuantity(value as number, unit)} (${formatSeason(season)})`;
  }
  if (unit) return formatQuantity(value as number, unit);
  return choices?.[value as string] ?? plainWords(value);
}

/** A plain field in a table, whose head has the unit. */
export function cellWords({ decimals, choices }: Field, value: number | string | null): string {
  if (typeof value === 'number') return formatNumber(value, decimals);
  return value ? (choices?.[value] ?? value) : UNKNOWN;
}

/** Prose is quoted, so that a reader sees where it ends. */
export function quotedWords(entity: Entity, field: string, record: object): string {
  const words = valueWords(entity, field, record);
  return PROSE.has(field) && words !== UNKNOWN ? t('“{{words}}”', { words }) : words;
}

/** "14.1 → 15.5 m". Only the new value, where the earlier one is not known. */
export function transitionWords(entity: Entity, field: string, from: object, to: object): string {
  const after = quotedWords(entity, field, to);
  if (Object.keys(from).length === 0) return after;
  const before = quotedWords(entity, field, from);
  const unit = field === 'geometry' ? 'ha' : kindOf(entity).fields[field]?.unit;
  const sharesUnit = unit && before.endsWith(` ${unit}`) && after.endsWith(` ${unit}`);
  return `${sharesUnit ? before.slice(0, -unit.length - 1) : before} → ${after}`;
}

/** "Measured 2017/18: 96 years, 255 m³/ha", of the figures that `today` has moved on from. */
export function measuredWords(stand: Growing, today: Growing): string {
  if (stand === today) return '';
  const moved = DATED_FIGURES.filter((figure) => today[figure] !== stand[figure]);
  const bySeason = groupBy(moved, (figure) => stand[SEASON_FIELDS[figure]] as number);
  return Array.from(bySeason, ([season, figures]) => {
    const values = figures.map((name) => formatQuantity(stand[name], standKind.fields[name].unit));
    return t('Measured {{season}}: {{figures}}', {
      season: formatSeason(season),
      figures: values.join(', '),
    });
  }).join('. ');
}
