import { z } from 'zod';
import type { BoundaryFigures } from '../geo/boundaryFigures';
import { boundary } from '../geo/schemas';
import { LIMITS } from '../limits';
import { speciesMix } from '../species';
import { text } from '../values';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

const GOAL_CODES = { PG: 'PG', PF: 'PF', K: 'K', NS: 'NS', NO: 'NO' };
export type GoalClass = keyof typeof GOAL_CODES;
export const GOAL_CLASSES = Object.keys(GOAL_CODES) as GoalClass[];

export const GOAL_CLASS_MEANINGS: Record<GoalClass, string> = {
  PG: 'Production',
  PF: 'Production with stronger conservation',
  K: 'Combined production and conservation',
  NS: 'Conservation, managed',
  NO: 'Conservation, untouched',
};

/** The Swedish classes. Other codes are kept as they are written. */
export const DEV_CLASS_MEANINGS: Record<string, string> = {
  K1: 'Bare land, to regenerate',
  K2: 'Bare land, regenerated',
  R1: 'Young forest, under 1.3 m',
  R2: 'Young forest, over 1.3 m',
  G1: 'Thinning forest',
  G2: 'Older thinning forest',
  S1: 'May be felled',
  S2: 'Mature for felling',
  S3: 'Should not be felled',
  E1: 'Residual forest',
  E2: 'Sparse forest',
  E3: 'Pasture-like forest',
};

export const LAND_CLASS_LABELS = {
  forest: 'Productive forest',
  mire: 'Mire',
  rock: 'Rock',
  field: 'Field',
  road: 'Road or power line',
  water: 'Water',
  other: 'Other land',
};
export type LandClass = keyof typeof LAND_CLASS_LABELS;

const MAX_OTHER_COLUMNS = 255;

/** Columns of an imported file that match no field. */
const otherColumns = z
  .record(
    text(LIMITS.nameLength),
    z.union([text(LIMITS.textLength), z.number(), z.boolean(), z.null()], 'must be plain values'),
    'must be named values',
  )
  .refine(
    (columns) => Object.keys(columns).length <= MAX_OTHER_COLUMNS,
    `can be at most ${MAX_OTHER_COLUMNS}`,
  );

export const standKind = defineKind({
  label: 'Stand',
  plural: 'stands',
  fields: {
    number: field.requiredText('Number', 40, {
      columnNames:
        'standnumber avdelningsnummer avdelningsnr avdelningnr avdnr standno standnr avdelning avd standid stand nummer nr',
    }),
    geometry: field.of('json', 'Boundary', boundary),
    species: optional(field.of('mix', 'Species', speciesMix)),
    ageYears: optional(field.whole('Age', 0, 1_000), {
      unit: 'years',
      prominent: true,
      columnNames: 'age alder totalalder medelalder bestandsalder standage meanage',
    }),
    heightM: optional(field.decimal('Height', 0, 120), {
      unit: 'm',
      decimals: 1,
      prominent: true,
      columnNames: 'height medelhojd meanheight hojd',
    }),
    volumeM3Ha: optional(field.decimal('Volume', 0, 5_000), {
      unit: 'm³/ha',
      prominent: true,
      columnNames: 'volume volym virkesforrad virkesforr m3skha m3ha vol',
    }),
    siteIndex: optional(field.code('Site index'), {
      shortLabel: 'Site',
      placeholder: 'Such as T24',
      prominent: true,
      columnNames: 'standortsindex standortsi si sis',
    }),
    devClass: optional(field.code('Development class'), {
      shortLabel: 'Class',
      placeholder: 'Such as G1',
      meanings: DEV_CLASS_MEANINGS,
      prominent: true,
      columnNames: 'developmentclass huggningsklass huggningsk hkl',
    }),
    goalClass: optional(field.choice('Goal class', GOAL_CODES), {
      shortLabel: 'Goal',
      meanings: GOAL_CLASS_MEANINGS,
      prominent: true,
      columnNames: 'malklass',
    }),
    diameterCm: optional(field.decimal('Diameter', 0, 500), {
      unit: 'cm',
      columnNames: 'diameter meandiameter medeldiameter meddiam medeldiam dgv diam',
    }),
    basalAreaM2Ha: optional(field.decimal('Basal area', 0, 200), {
      unit: 'm²/ha',
      columnNames: 'basalarea grundyta gyta',
    }),
    stemsHa: optional(field.whole('Stems', 0, 1_000_000), {
      unit: 'per ha',
      columnNames: 'stems stamantal stammar',
    }),
    growthM3Ha: optional(field.decimal('Yearly growth', 0, 100), {
      unit: 'm³/ha',
      decimals: 1,
      shortLabel: 'Growth',
      columnNames: 'yearlygrowth arligtillvaxt growth tillvaxt',
    }),
    landClass: field.choice('Land class', LAND_CLASS_LABELS, {
      default: 'forest',
      columnNames: 'agoslag',
      valueNames: {
        forest: 'produktivskogsmark produktivskog skogsmark skog',
        mire: 'myr karr mosse myrkarrmosse',
        rock: 'berg hallmark berghallmark',
        field: 'inaga aker inagaaker',
        road: 'vag kraftledning vagkraftledning vagochkraftledning',
        water: 'vatten',
        other: 'annat ovrigt ovrigmark',
      },
    }),
    lot: optional(field.code('Lot'), { columnNames: 'skifte skiftesnr skiftenr' }),
    ageSeason: optional(field.season('Age season', 'ageYears')),
    volumeSeason: optional(field.season('Volume season', 'volumeM3Ha')),
    comment: field.text('Comment', LIMITS.textLength, {
      placeholder: 'Describe the stand',
      columnNames: 'anmarkning anmarkningar anm kommentar comments beskrivning',
    }),
    otherColumns: optional(field.of('json', 'Other columns', otherColumns)),
  },
  writtenBy: 'editor',
  conflictRule: 'ask',
});

export type StandFields = ValuesOf<typeof standKind>;

/** A stand as screens hold it. Its boundary is large, so it is kept apart, as text. */
export interface Stand extends Stamp, BoundaryFigures, Omit<StandFields, 'geometry'> {}

const PLAIN_TYPES = ['whole', 'decimal', 'code', 'choice'] as const;
type Described = typeof standKind.fields;

/** A figure, code or choice. Every screen and file takes these from their description alone. */
export type PlainField = {
  [Name in keyof Described]: Described[Name]['type'] extends (typeof PLAIN_TYPES)[number]
    ? Name
    : never;
}[keyof Described];

export const PLAIN_FIELDS = (Object.keys(standKind.fields) as PlainField[]).filter((name) =>
  PLAIN_TYPES.includes(standKind.fields[name].type),
);
export const PROMINENT_FIELDS = PLAIN_FIELDS.filter((name) => standKind.fields[name].prominent);
export const FOLDED_FIELDS = PLAIN_FIELDS.filter((name) => !standKind.fields[name].prominent);

/** The folded fields that have something to say about this stand. */
export const filledFields = (stand: Pick<Stand, PlainField>) =>
  FOLDED_FIELDS.filter((name) => stand[name] !== standKind.defaults[name]);

export const isForest = ({ landClass }: Pick<Stand, 'landClass'>) => landClass === 'forest';

export const isSetAside = ({ goalClass }: Pick<Stand, 'goalClass'>) =>
  goalClass === 'NO' || goalClass === 'NS';
