import { asShown, DATED_FIGURES, measuredIn, seasonOf, withSeasons } from '../growth';
import { recordOf } from '../lists';
import { PLAIN_FIELDS, standKind, type PlainField, type StandFields } from '../records/stand';
import { mixOf, mixTotal, type SpeciesMix } from '../species';
import { hasNoTrees } from '../standClasses';
import { asIs, parseText, pastDay, readDraft, textOf, type Reading, type Typed } from './readDraft';

export interface StandDraft extends Record<PlainField | 'number' | 'comment', string> {
  /** Kept while `noTrees` is on, so that turning it off again loses nothing. */
  species: SpeciesMix;
  noTrees: boolean;
  /** Kept likewise, while `volumeM3Ha` is 0. */
  volumeWithTrees: string | null;
  /** The season whose age and volume the form showed. A draft may be resumed in a later one. */
  season: number;
  measuredOn: string | null;
}

export function standDraftOf(given: Partial<StandFields> = {}, season = seasonOf()): StandDraft {
  const stand = asShown({ ...standKind.defaults, ...given } as StandFields, season);
  return {
    ...recordOf(PLAIN_FIELDS, (name) => textOf(stand[name])),
    number: given.number ?? '',
    species: stand.species ?? mixOf(() => 0),
    noTrees: hasNoTrees(stand),
    volumeWithTrees: null,
    comment: given.comment ?? '',
    season,
    measuredOn: null,
  };
}

export const withNoTrees = ({ volumeM3Ha, volumeWithTrees }: StandDraft, noTrees: boolean) =>
  noTrees
    ? { noTrees, volumeM3Ha: '0', volumeWithTrees: volumeM3Ha }
    : { noTrees, volumeM3Ha: volumeWithTrees ?? volumeM3Ha, volumeWithTrees: null };

/** A stand that has no mix may go on having none. */
const typedIn = (draft: StandDraft, hadMix: boolean): Typed<'stand'> => ({
  ...recordOf(PLAIN_FIELDS, (name) => parseText(standKind.fields[name], draft[name])),
  number: asIs(draft.number.trim()),
  species: asIs(draft.noTrees || (!hadMix && mixTotal(draft.species) === 0) ? null : draft.species),
  comment: asIs(draft.comment.trim()),
});

/** A projected figure that is left alone is not sent, so its growth is never counted twice. */
export function readStand({
  draft,
  initial,
}: {
  draft: StandDraft;
  initial?: StandFields;
}): Reading<'stand'> {
  const hadMix = !!initial?.species;
  const untouched = initial && typedIn(standDraftOf(initial, draft.season), hadMix);
  const { fields, errors } = readDraft('stand', typedIn(draft, hadMix), untouched);
  const { measuredOn } = draft;
  if (!measuredOn) return { fields: withSeasons(fields), errors };

  const date = pastDay(measuredOn);
  if (!date.ok) return { fields, errors: { ...errors, ageSeason: date.message } };
  const season = seasonOf(measuredOn);
  const datesStored = initial && !DATED_FIGURES.some((figure) => figure in fields);
  return {
    fields: datesStored
      ? { ...fields, ...measuredIn(initial, season) }
      : withSeasons(fields, season),
    errors,
  };
}
