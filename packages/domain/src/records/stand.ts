import * as z from 'zod';
import type { BoundaryFigures } from '../geo/boundaryFigures';
import { boundary } from '../geo/schemas';
import { t } from '../language';
import { LIMITS } from '../limits';
import { speciesMix } from '../species';
import { rule, text } from '../values';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

const GOAL_CODES = { PG: 'PG', PF: 'PF', K: 'K', NS: 'NS', NO: 'NO' };
export type GoalClass = keyof typeof GOAL_CODES;
export const GOAL_CLASSES = Object.keys(GOAL_CODES) as GoalClass[];

export const GOAL_CLASS_MEANINGS: Record<GoalClass, string> = {
  PG: t('Production'),
  PF: t('Production with stronger conservation'),
  K: t('Combined production and conservation'),
  NS: t('Conservation, managed'),
  NO: t('Conservation, untouched'),
};

/** The Swedish classes. Other codes are kept as they are written. */
export const DEV_CLASS_MEANINGS: Record<string, string> = {
  K1: t('Bare land, to regenerate'),
  K2: t('Bare land, regenerated'),
  R1: t('Young forest, under 1.3 m'),
  R2: t('Young forest, over 1.3 m'),
  G1: t('Thinning forest'),
  G2: t('Older thinning forest'),
  S1: t('May be felled'),
  S2: t('Mature for felling'),
  S3: t('Should not be felled'),
  E1: t('Residual forest'),
  E2: t('Sparse forest'),
  E3: t('Pasture-like forest'),
};

export const LAND_CLASS_LABELS = {
  forest: t('Productive forest'),
  mire: t('Mire'),
  rock: t('Rock'),
  field: t('Field'),
  road: t('Road or power line'),
  water: t('Water'),
  other: t('Other land'),
};
export type LandClass = keyof typeof LAND_CLASS_LABELS;

const MAX_OTHER_COLUMNS = 255;

/** Columns of an imported file that match no field. */
const otherColumns = z
  .custom(
    (columns) =>
      typeof columns !== 'object' || Object.keys(columns ?? {}).length <= MAX_OTHER_COLUMNS,
    rule('can be at most {{most}}', { most: MAX_OTHER_COLUMNS }),
  )
  .pipe(
    z.record(
      text(LIMITS.nameLength),
      z.union(
        [text(LIMITS.textLength), z.number(), z.boolean(), z.null()],
        rule('must be plain values'),
      ),
      rule('must be named values'),
    ),
  );

export const standKind = defineKind({
  label: t('Stand'),
  fields: {
    number: field.requiredText(t('Number'), 40, {
      columnNames:
        'standnumber avdelningsnummer avdelningsnr avdelningnr avdnr standno standnr avdelning avd standid stand nummer nr',
    }),
    geometry: field.of('json', t('Boundary'), boundary),
    species: optional(field.of('mix', t('Species'), speciesMix)),
    ageYears: optional(field.whole(t('Age'), 0, 1_000), {
      unit: t('years'),
      prominent: true,
      columnNames: 'age alder totalalder medelalder bestandsalder standage meanage',
    }),
    heightM: optional(field.decimal(t('Height'), 0, 120), {
      shortLabel: t('Height', { context: 'short' }),
      unit: 'm',
      prominent: true,
      columnNames: 'height medelhojd meanheight hojd',
    }),
    volumeM3Ha: optional(field.decimal(t('Volume', { context: 'perHectare' }), 0, 5_000), {
      shortLabel: t('Volume', { context: 'short' }),
      unit: t('m³/ha'),
      decimals: 0,
      prominent: true,
      columnNames: 'volume volym virkesforrad virkesforr m3skha m3ha vol',
    }),
    siteIndex: optional(field.code(t('Site index')), {
      shortLabel: t('Site'),
      placeholder: t('Such as T24'),
      prominent: true,
      columnNames: 'standortsindex standortsi si sis',
    }),
    devClass: optional(field.code(t('Development class')), {
      shortLabel: t('Class'),
      placeholder: t('Such as G1'),
      meanings: DEV_CLASS_MEANINGS,
      prominent: true,
      columnNames: 'developmentclass huggningsklass huggningsk hkl',
    }),
    goalClass: optional(field.choice(t('Goal class'), GOAL_CODES), {
      shortLabel: t('Goal'),
      meanings: GOAL_CLASS_MEANINGS,
      prominent: true,
      columnNames: 'malklass',
    }),
    diameterCm: optional(field.decimal(t('Diameter'), 0, 500), {
      unit: 'cm',
      decimals: 0,
      columnNames: 'diameter meandiameter medeldiameter meddiam medeldiam dgv diam',
    }),
    basalAreaM2Ha: optional(field.decimal(t('Basal area'), 0, 200), {
      unit: 'm²/ha',
      decimals: 0,
      columnNames: 'basalarea grundyta gyta',
    }),
    stemsHa: optional(field.whole(t('Stems'), 0, 1_000_000), {
      unit: t('per ha'),
      columnNames: 'stems stamantal stammar',
    }),
    growthM3Ha: optional(field.decimal(t('Yearly growth'), 0, 100), {
      unit: t('m³/ha'),
      shortLabel: t('Growth'),
      columnNames: 'yearlygrowth arligtillvaxt growth tillvaxt',
    }),
    landClass: field.choice(t('Land class'), LAND_CLASS_LABELS, {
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
    lot: optional(field.code(t('Lot')), { columnNames: 'skifte skiftesnr skiftenr' }),
    ageSeason: optional(field.season(t('Age season'), 'ageYears')),
    volumeSeason: optional(field.season(t('Volume season'), 'volumeM3Ha')),
    comment: field.text(t('Comment'), LIMITS.textLength, {
      placeholder: t('Describe the stand'),
      columnNames: 'anmarkning anmarkningar anm kommentar comments beskrivning',
    }),
    otherColumns: optional(field.of('json', t('Other columns'), otherColumns)),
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
