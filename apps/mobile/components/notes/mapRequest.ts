import { useValue } from '@legendapp/state/react';
import { getFocusedRouteNameFromRoute, StackActions, useRoute } from '@react-navigation/native';
import { boxOf, type LonLat, type Shape } from '@tallmo/domain/geo/geometry';
import { cornersOf, placeKindOf, type PlaceKind } from '@tallmo/domain/notes/place';
import { dequal } from 'dequal';
import { useEffect, useEffectEvent, useLayoutEffect, useState } from 'react';
import { navigationRef, showTab, type Tab } from '@/components/kit/navigation';
import { sheetsOf, type StackState } from '@/components/kit/sheetRouter';
import { mapZoom } from '@/constants/map';
import { keyOfForm } from '@/stores/drafts';
import { viewport$ } from '@/stores/map/camera';
import { showClear } from '@/stores/map/showClear';
import { activeTool, startTool, stopTool } from '@/stores/map/tools';
import { planState } from '@/stores/scope';
import type { NoteDraft, NoteForm } from './noteDraft';

export const REQUEST_TOOL = 'note';

export interface PlaceRequest {
  wants: 'place';
  /** Only an area will do. */
  forStand: boolean;
  kind: PlaceKind;
  points: LonLat[];
  deliver(place: Shape): void;
}

export interface SnapshotRequest {
  wants: 'snapshot';
  place: Shape | null;
  deliver(photoKey: string): void;
}

/** The app has one map. A sheet that needs it steps aside, and comes back with what it went for. */
export type MapRequest = (PlaceRequest | SnapshotRequest) & {
  /** The key of the form that waits for it. */
  formKey?: string;
};

export const mapRequest$ = planState<MapRequest | undefined>(undefined);

export const useMapRequest = () =>
  useValue(() => (activeTool() === REQUEST_TOOL ? mapRequest$.get() : undefined));

let wayBack = () => {};

/** Closes every sheet, and shows the map at a place. */
export function askMap(request: MapRequest, near: Shape | null): void {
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
  mapRequest$.set(request);
  startTool(REQUEST_TOOL);
  const maxZoom = Math.max(mapZoom.place, viewport$.peek().zoom);
  if (near) showClear(boxOf(near), maxZoom);
}

function dropMapRequest(): void {
  mapRequest$.set(undefined);
  stopTool(REQUEST_TOOL);
}

/** Opens again the sheets that the request closed. */
export function returnFromMap(): void {
  dropMapRequest();
  wayBack();
}

/** A request for a place, which starts from the one that there is. */
export function placeRequest(place: Shape | null, deliver: PlaceRequest['deliver']): PlaceRequest {
  const kind = place ? placeKindOf(place) : 'point';
  const points = place ? cornersOf(place) : [];
  return { wants: 'place', forStand: false, kind, points, deliver };
}

/** Held in memory too, since a full device can't store a draft. */
const carried$ = planState<{ params: object | undefined; draft: NoteDraft } | undefined>(undefined);

/** Adds what a request has fetched to the draft, for the editor that opens after it. */
export function bringBack(fields: Partial<NoteDraft>): void {
  const carried = carried$.peek();
  if (carried) carried$.set({ ...carried, draft: { ...carried.draft, ...fields } });
}

/** Lets the editor close for a request to the map, and go on where it was. */
export function useLeaveForMap(form: NoteForm | undefined) {
  const { name, params } = useRoute();
  const [request, leaveFor] = useState<MapRequest>();
  const [returned, setReturned] = useState(false);

  const resume = useEffectEvent(() => {
    if (!form) return;
    if (mapRequest$.peek()) dropMapRequest();
    const carried = carried$.peek();
    if (carried && dequal(carried.params, params)) {
      form.change(carried.draft);
      setReturned(true);
    }
    carried$.set(undefined);
  });
  const isOpen = form !== undefined;
  useLayoutEffect(() => resume(), [isOpen]);

  const leave = useEffectEvent(() => {
    if (!form || !request) return;
    carried$.set({ params, draft: form.draft });
    askMap({ ...request, formKey: keyOfForm({ name, params }) }, form.draft.geometry);
  });
  useEffect(() => leave(), [request]);

  return { leaveFor, leaving: request !== undefined, returned };
}
