import { observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { getFocusedRouteNameFromRoute, StackActions } from '@react-navigation/native';
import { boxOf, type LonLat, type Shape } from '@tallmo/domain/geo/geometry';
import { cornersOf, placeKindOf, type PlaceKind } from '@tallmo/domain/notes/place';
import { navigationRef, showTab, type Tab } from '@/app/navigation';
import { sheetsOf, type StackState } from '@/app/sheetRouter';
import { mapZoom } from '@/constants/map';
import { showClear } from '@/stores/field/showClear';
import { viewport$ } from '@/stores/map/camera';
import { activeTool, startTool, stopTool } from '@/stores/map/tools';
import { planView$ } from '@/stores/plan';
import { snapshot } from '@/stores/snapshot';

export const ERRAND_TOOL = 'note';

export interface PlaceErrand {
  wants: 'place';
  /** Only an area will do. */
  forStand: boolean;
  kind: PlaceKind;
  points: LonLat[];
  deliver(place: Shape): void;
}

export interface SnapshotErrand {
  wants: 'snapshot';
  place: Shape | null;
  deliver(photoKey: string): void;
}

/** The app has one map. A sheet that needs it steps aside, and comes back with what it went for. */
export type Errand = (PlaceErrand | SnapshotErrand) & {
  /** The key of the form that waits for it. */
  formKey?: string;
};

export const errand$ = snapshot<Errand | undefined>(undefined);
observe(planView$.get, () => errand$.set(undefined));

export const useErrand = () =>
  useValue(() => (activeTool() === ERRAND_TOOL ? errand$.get() : undefined));

let wayBack = () => {};

/** Closes every sheet, and shows the map at a place. */
export function startErrand(errand: Errand, near: Shape | null): void {
  const state = navigationRef.getRootState() as StackState;
  const plan = state.routes.find(({ name }) => name === 'Plan');
  const tab = ((plan && getFocusedRouteNameFromRoute(plan)) ?? 'Map') as Tab;
  wayBack = () => {
    showTab(tab);
    for (const { name, params } of sheetsOf(state)) {
      navigationRef.dispatch(StackActions.push(name, params));
    }
  };
  showTab('Map');
  errand$.set(errand);
  startTool(ERRAND_TOOL);
  const maxZoom = Math.max(mapZoom.place, viewport$.peek().zoom);
  if (near) showClear(boxOf(near), maxZoom);
}

export function dropErrand(): void {
  errand$.set(undefined);
  stopTool(ERRAND_TOOL);
}

/** Opens again the sheets that the errand closed. */
export function returnFromErrand(): void {
  dropErrand();
  wayBack();
}

/** An errand for a place, which starts from the one that there is. */
export function placeErrand(place: Shape | null, deliver: PlaceErrand['deliver']): PlaceErrand {
  const kind = place ? placeKindOf(place) : 'point';
  const points = place ? cornersOf(place) : [];
  return { wants: 'place', forStand: false, kind, points, deliver };
}
