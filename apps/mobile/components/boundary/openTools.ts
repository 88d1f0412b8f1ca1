import type { Cut } from '@tallmo/domain/drawing/reshape';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { standsCutBy } from '@tallmo/domain/reshaping/split';
import type { Conflict } from '@tallmo/replica';
import { choose } from '@/components/kit/dialog';
import { navigationRef, showTab } from '@/components/kit/navigation';
import { startShapeTool, type ShapeTool, type SplitTarget } from '@/stores/boundary/editing';
import { planView$, standOfPlanAt, standTitle } from '@/stores/plan';

export function openShapeTool(tool: ShapeTool): void {
  showTab('Map');
  startShapeTool(tool);
}

/** Goes to the map to edit a stand's boundary, or with no stand to draw a new one. */
export const openBoundary = (standId?: string) =>
  openShapeTool({ name: 'Boundary', params: { standId } });

export const openSplit = (params: SplitTarget) => openShapeTool({ name: 'Split', params });

export const openMerge = (standIds: string[]) =>
  openShapeTool({ name: 'Merge', params: { standIds } });

/** Asks which one is meant, but only if there are several. */
export async function whichOf<Item>(items: Item[], labelOf: (item: Item) => string, title: string) {
  const kind = 'secondary' as const;
  const choices = items.map((value) => ({ value, label: labelOf(value), kind }));
  return items[1] ? choose({ title, choices }) : items[0];
}

const MOST_CHOICES = 6;

/** Opens the split of a stand that the shape cuts, and gives whether one was chosen. */
export async function openSplitBy(given: Cut): Promise<boolean> {
  const view = planView$.peek();
  const stands = view ? standsCutBy(view, given).slice(0, MOST_CHOICES) : [];
  if (stands.length === 0) throw new Error(t('It does not cut through any stand.'));
  const stand = await whichOf(stands, standTitle, t('Split which stand?'));
  if (stand) openSplit({ standId: stand.id, given });
  return !!stand;
}

/** Gives the way back to the tool of a reshaping that no longer fits, with what was drawn in it. */
export function anotherTry({ ref, outlines, disputes }: Conflict) {
  const view = planView$.peek();
  const recipe = outlines?.recipe;
  if (!recipe || !outlines.unfit || view?.planId !== ref.planId) return undefined;
  function heirOf(id: string) {
    const middle = disputes.find((dispute) => dispute.ref.id === id)?.earlier.labelPoint as
      LonLat | undefined;
    return (view?.get('stand', id) ?? (middle && standOfPlanAt(middle)))?.id;
  }

  if (recipe.tool === 'overlap') return undefined;

  // Heirs are looked for once the conflict is settled. Until then, my outlines hide theirs.
  return () => {
    if (recipe.tool === 'merge') {
      return openMerge([...new Set(recipe.standIds.flatMap((id) => heirOf(id) ?? []))]);
    }
    if (recipe.tool === 'newStand') {
      return navigationRef.navigate('NewStand', { geometry: recipe.fields.geometry });
    }
    const standId = heirOf(recipe.standId);
    if (recipe.tool === 'border') {
      // A stand that is gone can be drawn anew, on its ground.
      const own = standId === recipe.standId ? standId : undefined;
      const given = recipe.boundaries[recipe.standId];
      return openShapeTool({ name: 'Boundary', params: { standId: own, given } });
    }
    if (!standId) throw new Error(t('It does not cut through any stand.'));
    openSplit({ standId, given: recipe.by, goalClass: recipe.goalClass });
  };
}
