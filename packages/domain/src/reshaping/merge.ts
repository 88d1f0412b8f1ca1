import { mergeBoundaries } from '../drawing/reshape';
import { areaHa } from '../geo/geodesy';
import { repairArea } from '../geo/repair';
import { DATED_FIGURES, projected, SEASON_FIELDS, seasonOf } from '../growth';
import { LIMITS } from '../limits';
import { groupBy, recordOf, sumOf } from '../lists';
import { operationVolume } from '../operations';
import { isFigure } from '../records/field';
import { PLAIN_FIELDS, standKind, type PlainField, type StandFields } from '../records/stand';
import { mixFromAmounts, mixOf } from '../species';
import { hasNoTrees, isClassedBare } from '../standClasses';
import type { Held, IdFor, Rework } from './rework';

/** No mean can be taken of these, so the user is asked where they differ. */
const CHOSEN_FIELDS = PLAIN_FIELDS.filter(
  (name) => !isFigure(standKind.fields[name]) && name !== 'siteIndex' && name !== 'devClass',
);

export interface Merge {
  standIds: string[];
  chosen?: Partial<Pick<StandFields, PlainField>>;
  /** The keys of the proposals to leave out. */
  dropped?: string[];
}

type Part = Held<'stand'> & { areaHa: number };
type Operation = Held<'operation'>;

const distinct = <Value>(values: Value[]) => [...new Set(values)];

const joinedText = (records: { comment: string }[]) =>
  distinct(records.map(({ comment }) => comment.trim()))
    .filter(Boolean)
    .join('\n');

function meanOf(parts: Part[], valueOf: (part: Part) => number | null, decimals: number) {
  if (parts.some((part) => valueOf(part) === null)) return null;
  const total = sumOf(parts, (part) => (valueOf(part) ?? 0) * part.areaHa);
  return Number((total / sumOf(parts, (part) => part.areaHa)).toFixed(decimals));
}

/** By volume, or by area where that tells nothing. Land with no trees adds nothing. */
function mergedMix(parts: Part[]) {
  const wooded = parts.filter((part) => !hasNoTrees(part));
  if (wooded.some(({ species }) => !species)) return null;
  const byVolume = wooded[0] && meanOf(wooded, (part) => part.volumeM3Ha, 2);
  const weightOf = (part: Part) => part.areaHa * (byVolume ? (part.volumeM3Ha ?? 0) : 1);
  return mixFromAmounts(
    mixOf((species) => sumOf(wooded, (part) => (part.species?.[species] ?? 0) * weightOf(part))),
  );
}

/** T22 and T26 give T24. Indexes for different species have no mean, and the first stands. */
function mergedSiteIndex(parts: Part[]): string | null {
  if (parts.some(({ siteIndex }) => siteIndex === null)) return null;
  const read = ({ siteIndex }: Part) => /^([A-Z])(\d+)$/.exec(siteIndex ?? '') ?? [];
  const [letter, ...others] = distinct(parts.map((part) => read(part)[1]));
  if (!letter || others.length > 0) return parts[0]?.siteIndex ?? null;
  return letter + meanOf(parts, (part) => Number(read(part)[2]), 0);
}

/** The first stand's, but bare land that takes in trees is no longer bare. */
function mergedDevClass(keeper: Part, others: Part[]) {
  const wooded = others.find((part) => !isClassedBare(part) && !hasNoTrees(part));
  return (wooded && isClassedBare(keeper) ? wooded : keeper).devClass;
}

const FIGURES = PLAIN_FIELDS.flatMap((name) => {
  const field = standKind.fields[name];
  return isFigure(field) ? { name, decimals: field.type === 'whole' ? 0 : 2 } : [];
});
const GROWING = [...DATED_FIGURES, ...Object.values(SEASON_FIELDS), 'growthM3Ha'] as const;

function mergedFigures(measured: Part[]): Partial<StandFields> {
  const season = seasonOf();
  // Pieces of one stand go back to what was measured in it.
  const growAlike = GROWING.every(
    (name) => distinct(measured.map((part) => part[name])).length === 1,
  );
  const parts = growAlike ? measured : measured.map((part) => projected(part, season));
  const figures: Partial<StandFields> = Object.fromEntries(
    FIGURES.map(({ name, decimals }) => [
      name,
      meanOf(parts, (part) => part[name] as number | null, decimals),
    ]),
  );
  for (const figure of DATED_FIGURES) {
    const [first = null, ...others] = distinct(parts.map((part) => part[SEASON_FIELDS[figure]]));
    figures[SEASON_FIELDS[figure]] =
      figures[figure] === null ? null : others.length > 0 ? season : first;
  }
  return { ...figures, species: mergedMix(parts), siteIndex: mergedSiteIndex(parts) };
}

/** Equal operations have one key. Only its comment says what an "other" one is. */
const keyOf = ({ type, status, plannedYear, doneDate, removalPercent, comment }: Operation) =>
  [
    type,
    status,
    status === 'done' ? doneDate : plannedYear,
    removalPercent,
    type === 'other' ? comment : '',
  ].join();

const equalOperations = (work: Rework, standIds: string[]) =>
  groupBy(
    standIds.flatMap((id) => work.workOn('operation', id)),
    keyOf,
  ) as Map<string, [Operation, ...Operation[]]>;

/** If one proposal states its volume, the others' are worked out, so that the total stays. */
function joinedHarvest({ plan }: Rework, equals: Operation[]): number | null {
  if (equals.every(({ volumeM3 }) => volumeM3 === null)) return null;
  const total = sumOf(equals, (operation) => {
    const stand = plan.get('stand', operation.standId);
    return operation.volumeM3 ?? (stand && operationVolume(operation, stand));
  });
  return Number(total.toFixed(2));
}

function joinOperations(work: Rework, { standIds, dropped = [] }: Merge) {
  for (const [key, equals] of equalOperations(work, standIds)) {
    const comment = joinedText(equals);
    if (dropped.includes(key)) equals.forEach(({ id }) => work.remove('operation', id));
    else if (equals.length > 1 && comment.length <= LIMITS.textLength) {
      work.update('operation', equals[0].id, { comment, volumeM3: joinedHarvest(work, equals) });
      equals.slice(1).forEach(({ id }) => work.remove('operation', id));
    }
  }
}

/** What the user must decide before these stands are merged. */
export function mergeQuestions(work: Rework, standIds: string[]) {
  const stands = standIds.map((id) => work.stand(id));
  const proposals = [...equalOperations(work, standIds)].flatMap(([key, equals]) => {
    const on = distinct(equals.map(({ standId }) => standId));
    if (equals[0].status === 'done' || on.length === standIds.length) return [];
    return { key, proposal: equals[0], stands: on.map((id) => work.nameOf(id)) };
  });
  const values = recordOf(CHOSEN_FIELDS, (field) => distinct(stands.map((stand) => stand[field])));
  const choices = CHOSEN_FIELDS.map((field) => ({ field, values: values[field] }));
  return { choices: choices.filter((choice) => choice.values.length > 1), proposals };
}

/** The first stand keeps its number, and takes the others' ground and work. */
export function merge(work: Rework, recipe: Merge, idFor: IdFor): void {
  const parts = recipe.standIds.map((id) => {
    const geometry = repairArea(work.stand(id).geometry);
    return { ...work.stand(id), geometry, areaHa: areaHa(geometry) };
  });
  const geometry = mergeBoundaries(parts.map((part) => part.geometry));
  const [keeper, ...others] = parts as [Part, ...Part[]] & typeof parts;
  const comment = joinedText(parts);
  const fits = comment.length <= LIMITS.textLength;
  work.update('stand', keeper.id, {
    ...mergedFigures(parts),
    devClass: mergedDevClass(keeper, others),
    ...recipe.chosen,
    ...(fits && { comment }),
    geometry,
  });
  joinOperations(work, recipe);
  for (const { id, comment: text } of others) {
    // Descriptions that are too long to join are kept as comments.
    if (!fits && text.trim()) work.create('comment', idFor(`text of ${id}`), { standId: id, text });
    work.retire(id, keeper.id);
  }
}
