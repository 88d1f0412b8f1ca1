import * as z from 'zod';
import type { Box } from '../geo/geometry';
import { LANGUAGE_NAMES, t, type Language } from '../language';
import { LIMITS } from '../limits';
import { eachItem, id } from '../values';
import { IMPORT_FIELDS, type ImportField } from './importFields';

export const FILE_ROLES = ['boundaries', 'register'] as const;
export type FileRole = (typeof FILE_ROLES)[number];

export const importTooLarge = () =>
  t('An import can be at most {{mb}} MB.', { mb: LIMITS.importBytes / 1e6 });

const name = z.string().max(300);

const columnChoice = z.object({
  field: z.enum(IMPORT_FIELDS, `The fields are ${IMPORT_FIELDS.join(', ')}.`),
  /** Null leaves the field unfilled. A species takes several, as "Ek+Bok" or one by one. */
  column: name.nullable(),
  /** Without it, the choice holds in whichever file has the column. */
  file: z.enum(FILE_ROLES).optional(),
});
export type ColumnChoice = z.output<typeof columnChoice>;

/** The user's answers to what the files leave open. */
export const importOptions = z.object({
  crs: name.optional(),
  layer: name.optional(),
  axes: z.enum(['as-written', 'swapped']).optional(),
  /** A date or a year, for figures that the files give none for, or "unknown". */
  measured: name.optional(),
  map: z.array(columnChoice).max(300).optional(),
  /** Of the errors, the warnings and the country's name. English, if it is left out. */
  language: z.enum(Object.keys(LANGUAGE_NAMES) as Language[]).optional(),
});
export type ImportOptions = z.output<typeof importOptions>;

export interface Problem {
  message: string;
  /** The option that settles it. */
  settledBy?: Exclude<keyof ImportOptions, 'language'>;
}

export interface MatchedFile {
  role: FileRole;
  name: string;
  /** Each column, with its first value. */
  columns: { name: string; example: string; field?: ImportField }[];
  /** The first column of each field. */
  match: Partial<Record<ImportField, string>>;
}

export interface ImportTotals {
  stands: number;
  areaHa: number;
  volumeM3: number | null;
  operations: number;
}

/** What an import would make, as far as the files could be read. Any error stops the import. */
export interface ImportPreview {
  errors: Problem[];
  warnings: Problem[];
  layers: string[];
  files: MatchedFile[];
  crsName?: string;
  /** The code of the country that the plan lands in. Null is at sea. */
  country?: string | null;
  countryName?: string;
  /** The files have ages or volumes, and do not say when those were measured. */
  undated?: boolean;
  totals?: ImportTotals;
  extent?: Box;
  /** Thinned rings, each as lon, lat, lon, lat and so on. */
  outlines: number[][];
}

/** The body of `POST /plans/:id/export`. */
export const exportRequest = z
  .object(
    {
      format: z
        .enum(['whole', 'shapefile'], 'format must be "whole" or "shapefile".')
        .default('whole'),
      standIds: z
        .array(z.unknown(), 'standIds must be a list.')
        .max(LIMITS.planStands)
        .transform(eachItem(id))
        .optional(),
    },
    'The body must be an object.',
  )
  .refine(
    ({ format, standIds }) => format === 'shapefile' || !standIds,
    'Only a shapefile takes standIds.',
  );
export type ExportRequest = z.output<typeof exportRequest>;
