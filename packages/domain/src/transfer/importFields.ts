import { t } from '../language';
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
  species: t('Species mix'),
  operations: t('Operation'),
  plannedYear: t('Operation year'),
  removalPercent: t('Removal', { context: 'column' }),
  harvestM3: t('Harvest', { context: 'column' }),
  doneOperations: t('Completed operations'),
  measured: t('Date measured'),
  siteIndexSpecies: t('Site index species'),
  totalVolumeM3: t('Total volume'),
};

export type ImportField = keyof typeof IMPORT_FIELD_LABELS;
export const IMPORT_FIELDS = Object.keys(IMPORT_FIELD_LABELS) as ImportField[];

export const isColumnField = (field: ImportField): field is ColumnField =>
  field in standKind.fields;

/** A row has these once for each of its operations: "Åtgärd 1", "År 1", "Åtgärd 2". */
export const OPERATION_FIELDS: ImportField[] = [
  'operations',
  'plannedYear',
  'removalPercent',
  'harvestM3',
];
export const isOperationField = (field: ImportField) => OPERATION_FIELDS.includes(field);

/** A species is the sum of its columns. */
export const takesSeveralColumns = (field: ImportField) =>
  field in SPECIES_LABELS || isOperationField(field);

/** In an exported GeoPackage, the column that ties the rows of other tables to their stand. */
export const STAND_KEY = 'standUuid';

/** A name without its letter case, accents, spaces and punctuation: "Övr. löv" is "ovrlov". */
export const plainName = (name: string) =>
  name
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^a-z0-9]/g, '');
