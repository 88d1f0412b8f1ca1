import { checkedBoundary, groundBeyond, ReshapeError } from '../drawing/reshape';
import { boundaryFigures, type BoundaryFigures } from '../geo/boundaryFigures';
import type { Boundary } from '../geo/geometry';
import { repairArea } from '../geo/repair';
import { t } from '../language';
import type { StandFields } from '../records/stand';
import { merge, mergeQuestions, type Merge } from './merge';
import { outlineDigest } from './overlaps';
import {
  Rework,
  type Held,
  type IdFor,
  type PlanReader,
  type ReworkEdit,
  type Taking,
} from './rework';
import { split, type Split } from './split';

export type Reshaping =
  | ({ tool: 'split' } & Split)
  | ({ tool: 'merge' } & Merge)
  /** The stand's new boundary, and those of the neighbours that moved with it. */
  | { tool: 'border'; standId: string; boundaries: Record<string, Boundary> }
  | { tool: 'newStand'; standId: string; fields: Partial<StandFields> & { geometry: Boundary } }
  /** The stand keeps the ground that it shares with the other. */
  | { tool: 'overlap'; standId: string; otherId: string };

/** All that is needed to make the action again, on a plan that someone else has changed. */
export type Recipe = Reshaping & {
  /** The ids of what it made. */
  ids?: Record<string, string>;
  /** The stands that were near, each with a digest of its outline. */
  seen?: Record<string, string>;
  seenChoices?: ReturnType<typeof mergeQuestions>['choices'];
  /** What else the action does to the reshaped stands, such as felling one piece. */
  also?: ReworkEdit[];
};

/** What the history says of a reshaping. Stands are named as they were then. */
export type ReshapeDetails = { stand: string; others: string[]; count: number };

export type ReshapedStand = Held<'stand'> & BoundaryFigures & { geometry: Boundary; name: string };

export interface Reshaped {
  /** Those that it makes or redraws. A split's pieces come largest first. */
  stands: ReshapedStand[];
  takings: Taking[];
  edits: ReworkEdit[];
  label: { kind: Reshaping['tool']; details: ReshapeDetails; recipe: Recipe };
}

/** Sets boundaries, and takes what they newly cover from the stands under it. */
function redraw(work: Rework, standId: string, boundaries: Record<string, Boundary>) {
  const before = new Map(Object.keys(boundaries).map((id) => [id, work.stand(id).geometry]));
  for (const [id, geometry] of Object.entries(boundaries)) {
    work.update('stand', id, { geometry: checkedBoundary(repairArea(geometry)) });
  }
  for (const id of new Set([standId, ...before.keys()])) {
    const was = before.get(id);
    if (was && work.find('stand', id)) work.claim(id, groundBeyond(work.stand(id).geometry, [was]));
  }
}

/** Returns the stand that the action is about. */
export function applyTool(work: Rework, recipe: Reshaping, idFor: IdFor): string {
  if (recipe.tool === 'merge') {
    if (recipe.standIds.length < 2)
      throw new ReshapeError(t('Choose at least two stands to merge.'));
    merge(work, recipe, idFor);
    return recipe.standIds[0] as string;
  }
  const { standId } = recipe;
  if (recipe.tool === 'split') split(work, recipe, idFor);
  else if (recipe.tool === 'border') redraw(work, standId, recipe.boundaries);
  else if (recipe.tool === 'overlap') {
    work.claim(standId, work.stand(standId).geometry, [recipe.otherId]);
  } else {
    const geometry = checkedBoundary(repairArea(recipe.fields.geometry));
    work.create('stand', standId, { ...recipe.fields, geometry });
    work.claim(standId, geometry);
  }
  return standId;
}

/** The history keeps short labels. */
const MOST_NAMES = 12;

/**
 * Works out one action, and changes nothing: its edits keep the plan's stands tiling the estate.
 * Throws a ReshapeError if the tool can't do it.
 */
export function reshape(plan: PlanReader, asked: Recipe, newId: () => string): Reshaped {
  const work = new Rework(plan);
  const recipe = { ...asked, ids: { ...asked.ids } };
  if (recipe.tool === 'merge') {
    const sizeOf = (id: string) => plan.get('stand', id)?.areaHa ?? 0;
    recipe.standIds = [...recipe.standIds].sort((a, b) => sizeOf(b) - sizeOf(a));
    recipe.seenChoices = mergeQuestions(work, recipe.standIds).choices;
  }
  const standId = applyTool(work, recipe, (key) => (recipe.ids[key] ??= newId()));
  recipe.also?.forEach((edit) => work.apply(edit));

  const stands = work.reshaped().map((stand) => ({
    ...stand,
    name: work.nameOf(stand.id),
    ...boundaryFigures(stand.geometry),
  }));
  const near = stands
    .flatMap(({ geometry }) => work.idsNear(geometry))
    .flatMap((id) => plan.get('stand', id) ?? []);
  recipe.seen = Object.fromEntries(near.map((stand) => [stand.id, outlineDigest(stand)]));
  const edits = work.edits();
  const others = edits.filter(({ ref }) => ref.entity === 'stand' && ref.id !== standId);
  const details = {
    stand: work.nameOf(standId),
    others: others.slice(0, MOST_NAMES).map(({ ref }) => work.nameOf(ref.id)),
    count: others.length,
  };
  return { stands, takings: work.takings, edits, label: { kind: recipe.tool, details, recipe } };
}
