import type { Protections } from '../authority/protection';
import { formatNumber, UNKNOWN } from '../figures';
import { t } from '../language';
import type { Operation } from '../records/operation';
import type { Stand } from '../records/stand';
import type { AgeClass, SpeciesClass } from '../standClasses';
import type { MapSheet } from './mapSheets';

/** What a report is made from. */
export interface ReportSource {
  stands: readonly Stand[];
  operations: readonly Operation[];
  protections: Protections;
  /** What the authority's layers leave out, and whose they are. */
  layerCaveat: string;
}

export interface Column {
  label: string;
  unit?: string;
  /** Its share of the table's width. */
  width: number;
  /** Words stand at the left, and figures at the right. */
  words?: boolean;
}

export interface Line {
  cells: string[];
  /** Stands out under the cells. */
  warning?: string;
  remark?: string;
  /** A bar, from 0 to 1 of the table's longest, in its class's colour if it has one. */
  bar?: { length: number; age?: AgeClass; species?: SpeciesClass };
  isTotal?: boolean;
}

export interface Table {
  title: string;
  columns: Column[];
  lines: Line[];
}

/** One description, which the screen and the PDF each lay out in their own way. */
export interface ReportBody {
  figures: { label: string; value: string }[];
  notes: string[];
  mapSheets?: MapSheet[];
  tables: Table[];
}

export const cell = (value: number | null, decimals = 0) =>
  value === null ? UNKNOWN : formatNumber(value, decimals);

export const sentences = (...all: (string | false | undefined)[]) => all.filter(Boolean).join(' ');

/** A table with no lines is left out. */
export function tableIfAny(
  title: string,
  columns: Column[],
  lines: Line[],
  total?: string[],
): Table[] {
  if (lines.length === 0) return [];
  return [{ title, columns, lines: total ? [...lines, { cells: total, isTotal: true }] : lines }];
}

export const AREA: Column = { label: t('Area'), unit: 'ha', width: 4 };
export const VOLUME: Column = { label: t('Volume'), unit: t('m³'), width: 4 };
export const STANDS: Column = { label: t('Stands'), width: 5.5 };
