import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import { groundBeyond, mergeBoundaries, ReshapeError, takeGround } from '../drawing/reshape';
import { boundaryFigures } from '../geo/boundaryFigures';
import { areaHa } from '../geo/geodesy';
import { boundaryOfParts, polygonsOf, type Boundary } from '../geo/geometry';
import { repairArea } from '../geo/repair';
import { t } from '../language';
import type { RecordRef, Values } from '../records/kinds';
import { merge, mergeQuestions } from './merge';
import { outlineDigest } from './overlaps';
import { Rework, type PlanReader, type ReworkEdit } from './rework';
import { split } from './split';
import { applyTool, type Recipe } from './tools';

/*
 * An action is made on one plan, and may have to hold on another: after a conflict, in an undo, or
 * when a stand is restored. Whatever has been redrawn since, the stands must still tile the estate.
 */

/** One change of an action, as it was made. */
export interface MadeChange {
  ref: RecordRef;
  action: 'create' | 'update' | 'delete' | 'restore';
  values: Values;
  previous: Values;
}

function boundariesIn(changes: readonly MadeChange[], side: 'values' | 'previous') {
  const drawn = changes.filter((change) => change.ref.entity === 'stand' && change[side].geometry);
  return new Map(drawn.map((change) => [change.ref.id, change[side].geometry as Boundary]));
}

/** Ground that has no stand joins the first of these that it adjoins, or else the last resort. */
function handOver(work: Rework, ground: Boundary, heirIds: string[], lastResort?: string) {
  for (const part of polygonsOf(ground)) {
    const offers = heirIds.map((id) => {
      const { geometry: held } = work.stand(id);
      const geometry = mergeBoundaries([held, boundaryOfParts([part])]);
      return { id, geometry, adjoins: polygonsOf(geometry).length <= polygonsOf(held).length };
    });
    const heir =
      offers.find(({ adjoins }) => adjoins) ?? offers.find(({ id }) => id === lastResort);
    if (heir) work.update('stand', heir.id, { geometry: heir.geometry });
  }
}

/**
 * Makes edits hold that were meant for other outlines, the `expected` ones. Their stands take back
 * what has passed to others, and keep what has come from others.
 */
function impose(
  plan: PlanReader,
  edits: readonly ReworkEdit[],
  expected: readonly Boundary[],
  spares: (standId: string) => boolean = () => false,
): Rework {
  const work = new Rework(plan);
  edits.forEach((edit) => work.apply(edit));
  const drawn = work.reshaped();
  const drawnIds = drawn.map(({ id }) => id);
  const goneIds = edits.flatMap(({ op, ref }) =>
    op === 'delete' && ref.entity === 'stand' ? ref.id : [],
  );
  const ownIds = [...drawnIds, ...goneIds];

  for (const id of drawnIds) {
    if (!work.find('stand', id)) continue;
    const { geometry } = work.stand(id);
    const others = work
      .idsNear(geometry)
      .filter((other) => drawnIds.includes(other) || !spares(other));
    work.claim(id, groundBeyond(geometry, [work.boundaryBefore(id) ?? []].flat()), others);
  }
  const heirIds = drawnIds.filter((id) => work.find('stand', id));
  const accounted = [...expected, ...drawn.map(({ geometry }) => geometry)];
  for (const id of ownIds) {
    const before = work.boundaryBefore(id);
    const since = before && groundBeyond(before, accounted);
    const inTurn = heirIds.includes(id) ? [id, ...heirIds] : heirIds;
    if (since) handOver(work, since, inTurn, inTurn[0]);
  }
  for (const id of goneIds) {
    const middle = plan.get('stand', id)?.labelPoint;
    const heir =
      middle && work.reshaped().find(({ geometry }) => booleanPointInPolygon(middle, geometry));
    if (heir) work.retire(id, heir.id);
  }
  return work;
}

/** The stands that they have made out of this ground, which I never saw. */
function theirPieces(work: Rework, ground: Boundary | undefined, { seen = {} }: Recipe) {
  if (!ground) return [];
  return work.idsNear(ground).filter((id) => {
    if (seen[id]) return false;
    const { geometry } = work.stand(id);
    const beyond = groundBeyond(geometry, [ground]);
    return !beyond || areaHa(beyond) < areaHa(geometry) / 2;
  });
}

/** Whether any of these stands, or of all that were near, is not as the action found it. */
export const isRedrawnSince = (plan: PlanReader, { seen = {} }: Recipe, ids = Object.keys(seen)) =>
  ids.some((id) => {
    const stand = plan.get('stand', id);
    return !stand || outlineDigest(stand) !== seen[id];
  });

/**
 * My action's edits, made afresh on their plan: on their figures, and in place of any split of
 * theirs. Throws a ReshapeError if it no longer fits.
 */
export function redoReshaping(
  plan: PlanReader,
  recipe: Recipe,
  changes: readonly MadeChange[],
  newId: () => string,
): ReworkEdit[] {
  const work = new Rework(plan);
  const idFor = (key: string) => recipe.ids?.[key] ?? newId();
  const [before, after] = [boundariesIn(changes, 'previous'), boundariesIn(changes, 'values')];

  if (recipe.tool === 'split') {
    const { standId } = recipe;
    const pieces = theirPieces(work, before.get(standId), recipe);
    if (pieces.length > 0) merge(work, { standIds: [standId, ...pieces] }, idFor);
    const isAsMade = split(work, recipe, idFor).every((id) => {
      const made = after.get(id);
      return (
        made && booleanPointInPolygon(boundaryFigures(made).labelPoint, work.stand(id).geometry)
      );
    });
    if (recipe.also && !isAsMade) throw new ReshapeError(t('The line now cuts off other pieces.'));
  } else if (recipe.tool === 'merge') {
    const pieces = recipe.standIds.flatMap((id) => theirPieces(work, before.get(id), recipe));
    const standIds = [...new Set([...recipe.standIds, ...pieces])];
    const isNew = mergeQuestions(work, standIds).choices.some(({ field, values }) => {
      const seen = recipe.seenChoices?.find((choice) => choice.field === field)?.values;
      return values.some((value) => !seen?.includes(value));
    });
    if (isNew) throw new ReshapeError(t('The stands now differ in goal class, land class or lot.'));
    merge(work, { ...recipe, standIds }, idFor);
  } else if (recipe.tool === 'border' && isRedrawnSince(plan, recipe)) {
    const edits = changes.flatMap(({ ref, action, values }) =>
      ref.entity === 'stand' ? { op: action, ref, fields: { geometry: values.geometry } } : [],
    );
    const imposed = impose(plan, edits as ReworkEdit[], [...before.values()]);
    // What I gave up to nobody may border a stand of theirs, or ground that they added to mine.
    const covered = imposed.reshaped().map(({ geometry }) => geometry);
    for (const id of before.keys()) {
      const held = imposed.boundaryBefore(id);
      const left = held && groundBeyond(held, covered);
      if (!left) continue;
      const theirs = imposed.idsNear(left).filter((near) => !before.has(near));
      const wasEnlarged = imposed.find('stand', id) && groundBeyond(held, [...before.values()]);
      handOver(imposed, left, wasEnlarged ? [...theirs, id] : theirs);
    }
    return imposed.edits();
  } else applyTool(work, recipe, idFor);

  recipe.also?.forEach((edit) => work.apply(edit));
  return work.edits();
}

/** The edits that restore stands on their ground, or none if no other stand has any of that. */
export function regainGround(stands: { id: string; geometry: Boundary }[], plan: PlanReader) {
  const restoring = stands.map(({ id, geometry }): ReworkEdit => {
    const ref = { planId: plan.planId, entity: 'stand' as const, id };
    return { op: 'restore', ref, fields: { geometry: repairArea(geometry) } };
  });
  const edits = impose(plan, restoring, []).edits();
  return edits.some(({ op }) => op !== 'restore') ? edits : [];
}

/** The edits that undo an action, with those that keep the tiling if its stands have changed since. */
export function fitUndo(
  edits: readonly ReworkEdit[],
  undone: readonly MadeChange[],
  plan: PlanReader,
) {
  const [before, after] = [boundariesIn(undone, 'previous'), boundariesIn(undone, 'values')];
  const drawn = edits.map((edit) => {
    const boundary = edit.op === 'restore' && before.get(edit.ref.id);
    return boundary
      ? ({ ...edit, fields: { geometry: repairArea(boundary) } } as ReworkEdit)
      : edit;
  });
  // An undo deletes later pieces, but no stand from elsewhere. That one is listed as an overlap.
  function spares(standId: string) {
    const boundary = plan.boundary(standId);
    return (
      !!boundary &&
      [...before.values()].some((back) => !takeGround(boundary, back).left) &&
      [...after.values()].every((made) => !takeGround(boundary, made).taken)
    );
  }
  return impose(plan, drawn, [...after.values()], spares).edits();
}
