import { observe } from '@legendapp/state';
import { featureText } from '@tallmo/domain/geo/geometry';
import { ageIn, seasonOf } from '@tallmo/domain/growth';
import { groupBy, recordOf } from '@tallmo/domain/lists';
import {
  getsBoundary,
  MOST_WITHOUT_SPECKS,
  needsBoundary,
  specksText,
} from '@tallmo/domain/maps/specks';
import type { Operation } from '@tallmo/domain/records/operation';
import { isForest, type Stand } from '@tallmo/domain/records/stand';
import { proposedByStand } from '@tallmo/domain/register/standQuery';
import {
  ageClassOf,
  proposalClassOf,
  siteClassOf,
  speciesClassOf,
} from '@tallmo/domain/standClasses';
import { namerFor } from '@tallmo/domain/standOrder';
import { onWholePulls, standFeatures, type PlanView, type ViewChange } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useDeferredValue, useEffect, useMemo, useState } from 'react';
import { COLORED_THEMES, type MapTheme } from '@/constants/mapThemes';
import { useRecords } from '../plan';
import { cameToRest, viewport$ } from './camera';
import { mapTheme } from './choices';

/** With more edited stands than this, the whole plan is sent to the map afresh. */
const MAX_EDITED = 150;

/** GeoJSON text. The numbers are apart, so that stands are drawn even if their font is not. */
export interface StandSource {
  areas: string;
  numbers: string;
}

interface StandSources {
  /** The stands as they were when the map opened. Specks among them have no id. */
  settled: StandSource;
  /** Those that have come to look different since, which `settled` must leave out. */
  edited: StandSource;
  editedIds: string[];
}

function classifiers(
  season: number,
  operationsOf: (standId: string) => readonly Operation[],
): Record<MapTheme, (stand: Stand) => string> {
  const inForest = (classOf: (stand: Stand) => string) => (stand: Stand) =>
    isForest(stand) ? classOf(stand) : 'otherLand';
  return {
    none: () => 'none',
    species: speciesClassOf,
    age: inForest((stand) => ageClassOf(ageIn(stand, season))),
    proposal: ({ id }) => proposalClassOf(operationsOf(id)),
    site: inForest(({ siteIndex }) => siteClassOf(siteIndex)),
    goal: inForest(({ goalClass }) => goalClass ?? 'none'),
  };
}

/** What the look of every stand depends on. */
const basisOf = (view: PlanView) => ({ season: seasonOf(), namer: namerFor(view.list('stand')) });

/** The plan as it is now, in as much detail as the map's view needs. */
function settle(view: PlanView, theme: MapTheme) {
  const stands = view.list('stand');
  const basis = basisOf(view);
  const classOf = classifiers(basis.season, (id) => view.ofStand('operation', id));
  const lookOf = (stand: Stand) =>
    Object.assign(
      recordOf(COLORED_THEMES, (each) => classOf[each](stand)),
      { id: stand.id, number: basis.namer(stand) },
    );

  const detailed = groupBy(
    stands,
    stands.length > MOST_WITHOUT_SPECKS ? getsBoundary(viewport$.peek()) : () => true,
  );
  const [whole, specks] = [detailed.get(true) ?? [], detailed.get(false) ?? []];
  const looks = new Map<string, object | undefined>(whole.map((one) => [one.id, lookOf(one)]));

  const numberOf = (stand: Stand) => ({
    type: 'Feature',
    properties: { id: stand.id, number: basis.namer(stand), areaHa: stand.areaHa },
    geometry: { type: 'Point', coordinates: stand.labelPoint },
  });
  const sourceOf = (some: readonly Stand[], more?: string[]): StandSource => ({
    areas: standFeatures(view, some, ({ id }) => looks.get(id) ?? {}, more),
    numbers: JSON.stringify({ type: 'FeatureCollection', features: some.map(numberOf) }),
  });
  // The map's work goes by the feature, so all specks of one colour are one.
  const colored = [...groupBy(specks, classOf[theme])];
  const speckFeatures = colored.map(([key, alike]) =>
    featureText({ [theme]: key }, specksText(alike)),
  );

  const source = sourceOf(whole, speckFeatures);
  return {
    basis,
    classOf,
    lookOf,
    looks,
    specks,
    colored,
    source,
    sourceOf,
    edited: new Set<string>(),
  };
}

function followStands(view: PlanView, publish: (sources: StandSources) => void) {
  let operations = view.list('operation');
  let theme = mapTheme();
  let drawn = settle(view, theme);

  function send(afresh: boolean) {
    if (afresh) drawn = settle(view, theme);
    const editedIds = [...drawn.edited];
    publish({
      settled: drawn.source,
      edited: drawn.sourceOf(editedIds.flatMap((id) => view.get('stand', id) ?? [])),
      editedIds,
    });
  }

  function touchedBy(changes: ViewChange[]) {
    const changed = new Set(changes.flatMap(({ ids }) => ids.operation ?? []));
    // A deleted operation is only in the earlier list.
    const both = changed.size > 0 ? [...operations, ...view.list('operation')] : [];
    operations = view.list('operation');
    const ofOperations = both.filter(({ id }) => changed.has(id)).map(({ standId }) => standId);
    return new Set([...changes.flatMap(({ ids }) => ids.stand ?? []), ...ofOperations]);
  }

  function followChanges(changes: ViewChange[]) {
    const { basis, looks, lookOf, classOf, colored, edited } = drawn;
    const touched = touchedBy(changes);
    const redrawn = new Set(changes.flatMap(({ reshaped }) => reshaped));
    let outdated = !dequal(basis, basisOf(view));
    // A speck can't be left out by itself.
    for (const [key, alike] of colored) {
      for (const { id } of alike.filter((speck) => touched.delete(speck.id))) {
        const stand = view.get('stand', id);
        outdated ||= !stand || redrawn.has(id) || classOf[theme](stand) !== key;
      }
    }
    for (const id of touched) {
      const stand = view.get('stand', id);
      const look = stand && lookOf(stand);
      if (!dequal(look, looks.get(id))) redrawn.add(id);
      looks.set(id, look);
    }
    if (redrawn.size === 0 && !outdated) return;
    for (const id of redrawn) edited.add(id);
    send(outdated || edited.size > MAX_EDITED);
  }

  send(false);
  const stops = [
    onWholePulls(view, followChanges),
    cameToRest.listen(() => drawn.specks.some(needsBoundary(viewport$.peek())) && send(true)),
    observe(mapTheme, ({ value = theme }) => {
      if (value === theme) return;
      theme = value;
      send(drawn.specks.length > 0);
    }),
  ];
  return () => stops.forEach((stop) => stop());
}

/** What the map draws of the stands. An edit sends it only the stands that have been edited. */
export function useStandSources(view: PlanView): StandSources | undefined {
  const [sources, setSources] = useState<StandSources>();
  useEffect(() => followStands(view, setSources), [view]);
  // A save is confirmed first, and the map behind its form catches up after.
  return useDeferredValue(sources) ?? sources;
}

/** The classes of a theme that some stand is in. */
export function useStandClasses(theme: MapTheme): ReadonlySet<string> {
  const stands = useDeferredValue(useRecords('stand'));
  const operations = useDeferredValue(useRecords('operation'));
  return useMemo(() => {
    const classOf = classifiers(seasonOf(), (id) => proposedByStand(operations).get(id) ?? []);
    return new Set(stands.map(classOf[theme]));
  }, [stands, operations, theme]);
}
