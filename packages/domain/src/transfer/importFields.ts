import { recordOf } from '../lists';
import { PLAIN_FIELDS, standKind } from '../records/stand';
import { SPECIES_LABELS } from '../species';

/** The stand's fields that one column fills. */
export const COLUMN_FIELDS = [
  'number',
  ...PLAIN_FIELDS,
  'ageSeason',
  'volumeSeason',
  'comment',
] as const;
export type ColumnField = (typeof COLUMN_FIELDS)[number];

/** What a column of an imported file can fill. */
export const IMPORT_FIELD_LABELS = {
  ...recordOf(COLUMN_FIELDS, (name) => standKind.fields[name].label),
  ...SPECIES_LABELS,
  species: 'Species mix',
  operations: 'Operation',
  plannedYear: 'Operation year',
};

export type ImportField = keyof typeof IMPORT_FIELD_LABELS;
export const IMPORT_FIELDS = Object.keys(IMPORT_FIELD_LABELS) as ImportField[];

/** A name without its letter case, accents, spaces and punctuation: "Övr. löv" is "ovrlov". */
export const plainName = (name: string) =>
  name
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^a-z0-9]/g, '');
