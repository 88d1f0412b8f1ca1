import { grouped } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { refusal } from './problems';

export interface SourceFile {
  path: string;
  /** As its user knows it. */
  name: string;
}

export interface Row {
  /** Counted from 1, as a spreadsheet or an attribute table shows it. */
  line: number;
  cells: unknown[];
}

export interface Table {
  file: string;
  columns: string[];
  rows: Row[];
}

/** Its rows and shapes come from the disk as they are asked for, so few need be in memory. */
export interface Layer extends Omit<Table, 'rows'> {
  rows(): Iterable<Row>;
  /** A code such as EPSG:3006, or well-known text. */
  crs: string | undefined;
  /** Unchecked GeoJSON geometry, in the layer's own coordinates. */
  shapeOf(line: number): unknown;
  /** The rows whose shapes are large enough to have too many points. */
  intricate: number[];
}

export interface LayerChoice {
  name: string;
  holds: 'polygons' | 'points or lines' | 'no shapes';
  /** Where the format tells them before it is read. */
  columns?: string[];
  /** `admit` hears how many rows there are before any is read. */
  open(admit?: typeof limitStands): Promise<Layer>;
}

/** Marks a column that an export put under `otherColumns`, so that it fills no field. */
export const SET_APART = 'otherColumns.';

/** How far down a register's header may stand, below its titles. */
export const HEADER_SEARCH_ROWS = 50;

const MAX_COLUMNS = 255;

export const isBlank = (cell: unknown) =>
  cell == null || (typeof cell === 'string' && cell.trim() === '');

export function limitStands(file: string, count: number) {
  if (count <= LIMITS.planStands) return;
  const most = grouped(LIMITS.planStands);
  throw refusal('{{file}} has too many stands. A plan can have at most {{most}}.', { file, most });
}

export function limitColumns(file: string, count: number) {
  if (count > MAX_COLUMNS)
    throw refusal('{{file}} can have at most {{most}} columns.', { file, most: MAX_COLUMNS });
}

/** Where a column stands, in a format whose rows name their own. A new one is added. */
export function columnAt(file: string, columns: string[], name: string): number {
  if (!columns.includes(name)) limitColumns(file, columns.push(name));
  return columns.indexOf(name);
}

export const tooManyPoints = (file: string, line: number) =>
  refusal('{{file}}, row {{line}}: a boundary can have at most {{most}} points.', {
    file,
    line,
    most: grouped(LIMITS.geometryPoints),
  });
