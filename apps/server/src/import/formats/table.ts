import { TOO_MANY_POINTS } from '@tallmo/domain/geo/schemas';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { grouped } from '@tallmo/domain/values';
import { Refusal } from '../problems';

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

/** A table whose rows have shapes. A shape is read when asked for, so few are in memory. */
export interface Layer extends Table {
  /** A code such as EPSG:3006, or well-known text. */
  crs: string | undefined;
  /** Unchecked GeoJSON geometry, in the layer's own coordinates. */
  shapeOf(row: Row): unknown;
}

export interface LayerChoice {
  name: string;
  mayHoldPolygons: boolean;
  open(): Layer | Promise<Layer>;
}

export const MAX_COLUMNS = 255;
/** In a binary format: points of four numbers, and room for the heads of their rings. */
export const MAX_SHAPE_BYTES = LIMITS.geometryPoints * 40;

export const isBlank = (cell: unknown) =>
  cell == null || (typeof cell === 'string' && cell.trim() === '');

export function limitStands(file: string, count: number) {
  if (count <= LIMITS.planStands) return;
  throw new Refusal(
    `${file} has too many stands. A plan can have at most ${grouped(LIMITS.planStands)}.`,
  );
}

export function limitColumns(file: string, count: number) {
  if (count > MAX_COLUMNS) throw new Refusal(`${file} can have at most ${MAX_COLUMNS} columns.`);
}

export const tooManyPoints = (file: string, line: number) =>
  new Refusal(`${file}, row ${line}: a boundary ${TOO_MANY_POINTS}.`);

function pointsIn(part: unknown): number {
  if (!Array.isArray(part)) {
    const { coordinates, geometries } = Object(part) as Record<string, unknown>;
    return coordinates || geometries ? pointsIn(coordinates ?? geometries) : 0;
  }
  return typeof part[0]?.[0] === 'number' ? part.length : sumOf(part, pointsIn);
}

/** A format tries its largest shapes first, so that a refusal does not wait for all before it. */
export function limitPoints(file: string, line: number, shape: unknown) {
  if (pointsIn(shape) > LIMITS.geometryPoints) throw tooManyPoints(file, line);
}

/** Names the nameless, and tells twins apart as "Name" and "Name (2)". */
export function distinctNames(headers: string[]): string[] {
  const taken = new Set<string>();
  return headers.map((header, index) => {
    const base = header.trim().replace(/\s+/g, ' ') || `Column ${index + 1}`;
    let name = base;
    for (let copy = 2; taken.has(name); copy++) name = `${base} (${copy})`;
    taken.add(name);
    return name;
  });
}

/** A date cell as text, with its time only if it has one. */
export const dateText = (date: Date): string | null =>
  date.toJSON()?.replace('T00:00:00.000Z', '') ?? null;
