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
      columnNames: 'age alder totalalder medelalder bestandsalder standage',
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
      columnNames: 'standortsindex standortsi si',
    }),
    devClass: optional(field.code('Development class'), {
      shortLabel: 'Class',
      placeholder: 'Such as G1',
      prominent: true,
      columnNames: 'developmentclass huggningsklass huggningsk hkl',
    }),
    goalClass: optional(field.choice('Goal class', GOAL_CODES), {
      shortLabel: 'Goal',
      meanings: GOAL_CLASS_MEANINGS,
      prominent: true,
      columnNames: 'malklass',
    }),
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
