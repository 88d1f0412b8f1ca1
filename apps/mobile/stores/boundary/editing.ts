import type { Handle } from '@tallmo/domain/drawing/handles';
import type { Corner, Outline, RingPlace } from '@tallmo/domain/drawing/outline';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { drafts$, routeOfForm } from '../drafts';
import { startTool, stopTool } from '../map/tools';
import { planState } from '../scope';
import { snapshot } from '../snapshot';

export const BOUNDARY_TOOL = 'boundary';
export const BOUNDARY_ROUTE = 'Boundary';

/** With no stand, a new one is drawn. */
export interface BoundaryTarget {
  standId?: string;
}

/** What the editor has the map draw, and what the map's handles call. */
export interface EditorOnMap {
  outline: Outline;
  /** The outline with the corner that is being dragged. */
  shown: Outline;
  dragged: Handle | undefined;
  selected: Corner | undefined;
  growing: RingPlace | undefined;
  crossing: LonLat | undefined;
  drag(handle: Handle): void;
  drop(handle: Handle): void;
  press(handle: Handle): void;
}

export const boundaryTarget$ = planState<BoundaryTarget | undefined>(undefined);
export const editorOnMap$ = snapshot<EditorOnMap | undefined>(undefined);

export function startBoundary(target: BoundaryTarget): void {
  boundaryTarget$.set(target);
  startTool(BOUNDARY_TOOL);
}

export function stopBoundary(): void {
  boundaryTarget$.set(undefined);
  stopTool(BOUNDARY_TOOL);
}

/** Goes on with a boundary that was left half drawn, as when the app was killed. */
export function resumeBoundary(planId: string): void {
  const left = drafts$
    .peek()
    .filter(({ ref }) => ref.planId === planId)
    .map(({ key }) => routeOfForm(key))
    .find(({ name }) => name === BOUNDARY_ROUTE);
  if (left && !boundaryTarget$.peek()) startBoundary(left.params ?? {});
}
