import type { Handle } from '@tallmo/domain/drawing/handles';
import type { Corner, Outline, RingPlace } from '@tallmo/domain/drawing/outline';
import type { Cut } from '@tallmo/domain/drawing/reshape';
import type { OperationDraft } from '@tallmo/domain/forms/operationDraft';
import type { Boundary, LonLat } from '@tallmo/domain/geo/geometry';
import type { GoalClass } from '@tallmo/domain/records/stand';
import { drafts$, routeOfForm } from '../drafts';
import { startTool, stopTool } from '../map/tools';
import { planState } from '../scope';
import { snapshot } from '../snapshot';

export const BOUNDARY_TOOL = 'boundary';

export interface BoundaryTarget {
  /** With no stand, a new one is drawn. */
  standId?: string;
  /** A boundary to start from, in place of the stand's. */
  given?: Boundary;
}

export interface SplitTarget {
  standId: string;
  /** A line or an area that exists already, in place of tapped points. */
  given?: Cut;
  /** What the piece inside a given area is offered. */
  goalClass?: GoalClass;
  /** What was typed of a felling of one piece. Its sheet takes the cut, and saves the split. */
  felling?: Pick<OperationDraft, 'doneDate' | 'comment'>;
}

/** Those that keep a draft are named as the route that resumes it. */
export type ShapeTool =
  | { name: 'Boundary'; params: BoundaryTarget }
  | { name: 'Split'; params: SplitTarget }
  | { name: 'Merge'; params: { standIds: string[] } };

export const shapeTool$ = planState<ShapeTool | undefined>(undefined);

export function startShapeTool(tool: ShapeTool): void {
  shapeTool$.set(tool);
  startTool(BOUNDARY_TOOL);
}

export function stopShapeTool(): void {
  shapeTool$.set(undefined);
  stopTool(BOUNDARY_TOOL);
}

/** Goes on with what was left half drawn, as when the app was killed. */
export function resumeShapeTool(planId: string): void {
  const left = drafts$
    .peek()
    .filter(({ ref }) => ref.planId === planId)
    .map(({ key }) => routeOfForm(key))
    .find(({ name }) => name === 'Boundary' || name === 'Split');
  if (left && !shapeTool$.peek()) startShapeTool({ params: {}, ...left } as ShapeTool);
}

/** A tool's panel floats over the map and its handles are on it, so they meet here. */
export interface CornersOnMap {
  outline: Outline;
  dragged: Handle | undefined;
  selected: Corner | undefined;
  growing: RingPlace | undefined;
  drag(handle: Handle): void;
  drop(handle: Handle): void;
  press(handle: Handle): void;
}

interface LineOnMap {
  points: LonLat[];
  drag(index: number, to: LonLat): void;
  drop(index: number, to: LonLat): void;
  press(index: number): void;
}

export const cornersOnMap$ = snapshot<CornersOnMap | undefined>(undefined);
export const lineOnMap$ = snapshot<LineOnMap | undefined>(undefined);

/** The stands whose numbers the map leaves out, since a tool labels their pieces. */
export const relabelledIds$ = planState<string[]>([]);
