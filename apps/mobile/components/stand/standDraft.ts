import { recordOf } from '@tallmo/domain/lists';
import {
  PLAIN_FIELDS,
  standKind,
  type PlainField,
  type StandFields,
} from '@tallmo/domain/records/stand';
import { mixOf, type SpeciesMix } from '@tallmo/domain/species';
import { asIs, parseText, readDraft, textOf, type Typed } from './readDraft';

export interface StandDraft extends Record<PlainField | 'number' | 'comment', string> {
  /** Kept while `noTrees` is on, so that turning it off again loses nothing. */
  species: SpeciesMix;
  noTrees: boolean;
}

export const standDraftOf = (stand: Partial<StandFields> = {}): StandDraft => ({
  ...recordOf(PLAIN_FIELDS, (name) => textOf(stand[name] ?? standKind.defaults[name])),
  number: stand.number ?? '',
  species: stand.species ?? mixOf(() => 0),
  noTrees: !stand.species,
  comment: stand.comment ?? '',
});

const typedIn = (draft: StandDraft): Typed<'stand'> => ({
  ...recordOf(PLAIN_FIELDS, (name) => parseText(standKind.fields[name], draft[name])),
  number: asIs(draft.number.trim()),
  species: asIs(draft.noTrees ? null : draft.species),
  comment: asIs(draft.comment.trim()),
});

export const readStand = ({ draft, initial }: { draft: StandDraft; initial?: StandFields }) =>
  readDraft('stand', typedIn(draft), initial && typedIn(standDraftOf(initial)));
