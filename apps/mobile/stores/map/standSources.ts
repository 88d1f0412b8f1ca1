import { ageIn, seasonOf } from '@tallmo/domain/growth';
import { isForest, type Stand } from '@tallmo/domain/records/stand';
import {
  ageClassOf,
  proposalClassOf,
  siteClassOf,
  speciesClassOf,
} from '@tallmo/domain/standClasses';
import { namerFor } from '@tallmo/domain/standOrder';
import { onWholePulls, standFeatures, type PlanView, type ViewChange } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useDeferredValue, useEffect, useState } from 'react';
import { COLORED_THEMES, type ColoredTheme } from '@/constants/mapThemes';

/** With more edited stands than this, the whole plan is sent to the map afresh. */
const MAX_EDITED = 150;

/** GeoJSON text. The numbers are apart, so that stands are drawn even if their font is not. */
export interface StandSource {
  areas: string;
  numbers: string;
}

export interface StandSources {
  /** The stands as they were when the map opened. */
  settled: StandSource;
  /** Those that have come to look different since, which `settled` must leave out. */
  edited: StandSource;
  editedIds: string[];
  /** For each theme, the classes that some stand is in. */
  classes: Record<ColoredTheme, Set<string>>;
}

function lookOf(view: PlanView, stand: Stand, season: number) {
  const inForest = (key: string) => (isForest(stand) ? key : 'otherLand');
  return {
    id: stand.id,
    number: namerFor(view.list('stand'))(stand),
    species: speciesClassOf(stand),
    age: inForest(ageClassOf(ageIn(stand, season))),
    proposal: proposalClassOf(view.ofStand('operation', stand.id)),
    site: inForest(siteClassOf(stand.siteIndex)),
    goal: inForest(stand.goalClass ?? 'none'),
  };
}

function followStands(view: PlanView, publish: (sources: StandSources) => void) {
  let looks = new Map<string, ReturnType<typeof lookOf> | undefined>();
  let operations = view.list('operation');
  const edited = new Set<string>();
  /** What the look of every stand depends on. */
  const basisNow = () => ({ season: seasonOf(), namer: namerFor(view.list('stand')) });
  let basis = basisNow();

  const numberOf = ({ id, areaHa, labelPoint }: Stand) => ({
    type: 'Feature',
    properties: { id, number: looks.get(id)?.number, areaHa },
    geometry: { type: 'Point', coordinates: labelPoint },
  });

  const sourceOf = (stands: readonly Stand[]): StandSource => ({
    areas: standFeatures(view, stands, ({ id }) => looks.get(id) ?? {}),
    numbers: JSON.stringify({ type: 'FeatureCollection', features: stands.map(numberOf) }),
  });

  function settle() {
    edited.clear();
    basis = basisNow();
    looks = new Map(
      view.list('stand').map((stand) => [stand.id, lookOf(view, stand, basis.season)]),
    );
    return sourceOf(view.list('stand'));
  }

  function send() {
    const classesIn = (theme: ColoredTheme) =>
      new Set(Array.from(looks.values(), (look) => look?.[theme]));
    const classes = Object.fromEntries(COLORED_THEMES.map((theme) => [theme, classesIn(theme)]));
    const editedIds = [...edited];
    const stands = editedIds.flatMap((id) => view.get('stand', id) ?? []);
    publish({ settled, edited: sourceOf(stands), editedIds, classes } as StandSources);
  }

  function touchedBy(changes: ViewChange[]) {
    const changed = new Set(changes.flatMap(({ ids }) => ids.operation ?? []));
    // A deleted operation is only in the earlier list.
    const both = changed.size > 0 ? [...operations, ...view.list('operation')] : [];
    operations = view.list('operation');
    const ofOperations = both.filter(({ id }) => changed.has(id)).map(({ standId }) => standId);
    return new Set([...changes.flatMap(({ ids }) => ids.stand ?? []), ...ofOperations]);
  }

  let settled = settle();
  send();
  return onWholePulls(view, (changes) => {
    const redrawn = changes.flatMap(({ reshaped }) => reshaped);
    for (const id of touchedBy(changes)) {
      const stand = view.get('stand', id);
      const look = stand && lookOf(view, stand, basis.season);
      if (!dequal(look, looks.get(id))) redrawn.push(id);
      looks.set(id, look);
    }
    const outdated = !dequal(basis, basisNow());
    if (redrawn.length === 0 && !outdated) return;
    for (const id of redrawn) edited.add(id);
    if (outdated || edited.size > MAX_EDITED) settled = settle();
    send();
  });
}

/** What the map draws of the stands. An edit sends it only the stands that have been edited. */
export function useStandSources(view: PlanView): StandSources | undefined {
  const [sources, setSources] = useState<StandSources>();
  useEffect(() => followStands(view, setSources), [view]);
  // A save is confirmed first, and the map behind its form catches up after.
  return useDeferredValue(sources) ?? sources;
}
