import { useValue } from '@legendapp/state/react';
import type { RegisteredArea } from '@tallmo/domain/authority/area';
import {
  protectionOf,
  protectionsOf,
  warns,
  type Evidence,
  type Protection,
  type Protections,
} from '@tallmo/domain/authority/protection';
import { NO_SURVEY } from '@tallmo/domain/authority/survey';
import { inUserLanguage, SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import type { Stand } from '@tallmo/domain/records/stand';
import type { PlanEntry, PlanLayers } from '@tallmo/replica';
import { useDeferredValue, useEffect, useMemo, useState } from 'react';
import { layers$, maps } from './maps';
import { openView, planView$, usePlanView, useRecords } from './plan';
import { useOffline } from './sync';

const BUILT_IN = inUserLanguage(SWEDISH_CATALOGUE);

export const useCatalogue = () => useValue(() => layers$.get()?.catalogue) ?? BUILT_IN;

/** Reads from the open plan's layers, and draws again when what `select` returns is another value. */
export const useFromLayers = <Value>(select: (layers: PlanLayers) => Value): Value | undefined =>
  useValue(() => {
    const [layers, view] = [layers$.get(), planView$.get()];
    return layers && view && select(layers.of(view.planId));
  });

/** The unread news of any plan that is on the device. */
export const useNewsOf = ({ id, records }: PlanEntry) =>
  useValue(() => (records === 'here' ? layers$.get()?.of(id).surveyor.news : undefined));

export function useLayerStates() {
  useOffline();
  return useFromLayers(({ fetcher }) => fetcher.states()) ?? [];
}

export const planLayers = () => maps().layers.of(openView().planId);

/** The same as `useProtection`, once any check of the stand that is under way has ended. */
export const settledProtection = (stand: Stand) =>
  planLayers().surveyor.settledProtection(openView(), stand);

/** The authority's areas around the open plan, by id. Undefined until they have been read. */
export function useAreas(which?: 'shown' | 'all'): ReadonlyMap<string, RegisteredArea> | undefined {
  const layers = useFromLayers((open) => open);
  const revisions = useFromLayers((open) => which && JSON.stringify(open.patchesInReach(which)));
  const [areas, setAreas] = useState<Map<string, RegisteredArea>>();
  useEffect(() => {
    if (!which) return;
    let wanted = true;
    // A read fails only once the plan has left the device.
    layers?.areasInReach(which).then(
      (read) => wanted && setAreas(read),
      () => {},
    );
    return () => void (wanted = false);
  }, [layers, which, revisions]);
  return areas;
}

function useEvidence(): Evidence {
  const { layers } = useCatalogue();
  const patches = useFromLayers((open) => open.patches) ?? NO_SURVEY.patches;
  const survey = useFromLayers((open) => open.surveyor.survey) ?? NO_SURVEY;
  return useMemo(() => ({ layers, patches, survey }), [layers, patches, survey]);
}

/** Undefined while no plan is open. */
export function useProtection(stand: Stand | undefined): Protection | undefined {
  const view = usePlanView();
  const evidence = useEvidence();
  return view && stand && protectionOf(stand, view, evidence);
}

/** Each stand's is worked out when it is first asked for. */
export function useProtections(): Protections {
  const view = usePlanView();
  const stands = useRecords('stand');
  const evidence = useEvidence();
  return useMemo(
    () => (view ? protectionsOf(stands, view, evidence) : new Map()),
    [view, stands, evidence],
  );
}

/** The ids of the stands known to overlap a layer. It is empty only if every stand is clear. */
export function useProtectedStands(stands: readonly Stand[]): ReadonlySet<string> | null {
  const view = usePlanView();
  // The open stand warns first, and the list behind it catches up after.
  const evidence = useDeferredValue(useEvidence());
  const { findings } = evidence.survey;
  const overlapped = useMemo(
    () => new Set(Object.keys(findings).filter((id) => warns(findings[id]))),
    [findings],
  );
  return useMemo(() => {
    const isClear = (stand: Stand) => view && protectionOf(stand, view, evidence).state === 'clear';
    return overlapped.size > 0 || stands.every(isClear) ? overlapped : null;
  }, [view, stands, evidence, overlapped]);
}

/** The boxes in which the map has the layers. Undefined while it shows none. */
export const useLayerCells = () =>
  useFromLayers(({ reach, isShown }) =>
    reach?.standCount && layers$.get()?.catalogue.layers.some(isShown) ? reach.cells : undefined,
  );
