import { useValue } from '@legendapp/state/react';
import { middleOf, type LonLat } from '@tallmo/domain/geo/geometry';
import { viewOfBox, type CameraView, type Viewport } from '@tallmo/domain/maps/viewport';
import { holdLongWork, type PlanView } from '@tallmo/replica';
import { useLayoutEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { AuthorityShapes, LayersEdge } from '@/components/authority/AuthorityShapes';
import { BoundaryShapes } from '@/components/boundary/BoundaryShapes';
import { FieldShapes } from '@/components/field/FieldShapes';
import { navigationRef } from '@/components/kit/navigation';
import { BasemapTiles } from '@/components/map/BasemapTiles';
import { MapOverlay, useMapEdges } from '@/components/map/MapOverlay';
import { MapView } from '@/components/map/MapView';
import { MarkedStand, NumbersInView, StandShapes } from '@/components/map/StandShapes';
import { NoteShapes } from '@/components/notes/NoteShapes';
import { HOME_VIEW, mapSize, mapZoom } from '@/constants/map';
import { makeStyles, size, space } from '@/constants/theme';
import { useAccess } from '@/stores/field/locationAccess';
import { camera, covered$, planExtent } from '@/stores/map/camera';
import { choices$, rememberForMap } from '@/stores/map/choices';
import { mapsRead$ } from '@/stores/maps';
import { standOfPlanAt, useFromPlan, usePlanView } from '@/stores/plan';
import { plans$ } from '@/stores/plans';

const LARGE_PLAN_STANDS = 1_000;
const LONGEST_FIRST_DRAW_MS = 3_000;

export function MapTab() {
  const view = usePlanView();
  const remembered = useValue(() => !!choices$.get() && mapsRead$.get());
  const release = useRef<() => void>(undefined);
  // The checks of a large plan take seconds, and the map would have to take turns with them.
  useLayoutEffect(() => {
    if (!view || view.list('stand').length < LARGE_PLAN_STANDS) return;
    return (release.current = holdLongWork(LONGEST_FIRST_DRAW_MS));
  }, [view]);
  return (
    <View style={useStyles().page}>
      {view && remembered && <PlanMap view={view} onDrawn={() => release.current?.()} />}
    </View>
  );
}

/** A plan with no stands is likely to lie near the account's other plans. */
function homeView(): CameraView {
  const box = plans$.peek().find(({ extent }) => extent)?.extent;
  if (!box) return HOME_VIEW;
  return { center: middleOf(box), zoom: mapZoom.district, bearing: 0 };
}

/** The plan knows this sooner than the map, which would first unpack a whole tile. */
function openStandAt(point: LonLat) {
  const stand = standOfPlanAt(point);
  if (stand) navigationRef.navigate('Stand', { standId: stand.id });
}

function PlanMap({ view, onDrawn }: { view: PlanView; onDrawn(): void }) {
  const [hasView, setHasView] = useState(false);
  // Never deferred: on a busy device the map would then move seconds later, under the finger.
  const hasStands = !!useFromPlan((plan) => plan.list('stand').length > 0);

  // The controls have not been measured when the plan is first fitted.
  const edges = useMapEdges();
  const access = useAccess();
  const positionPill = access === 'granted' || access === 'denied' ? size.touch + space.sm : 0;
  const padding = {
    ...covered$.peek(),
    top: edges.top + size.round + space.md,
    bottom: edges.bottom + size.round + mapSize.key + positionPill,
  };
  function firstView(viewport: Viewport) {
    setHasView(true);
    const kept = choices$.peek()?.view;
    if (kept) return kept;
    const extent = planExtent(view.list('stand'));
    return extent ? viewOfBox(viewport, extent, padding, mapZoom.fit) : homeView();
  }

  const hadStands = useRef(hasStands);
  useLayoutEffect(() => {
    const extent = hasStands && !hadStands.current && planExtent(view.list('stand'));
    if (extent) camera.fitBox(extent, { padding: () => padding });
    hadStands.current = hasStands;
  });

  return (
    <>
      <MapView
        firstView={firstView}
        onDrawn={onDrawn}
        onTap={openStandAt}
        onRest={(rest) => hasStands && rememberForMap({ view: rest })}
      >
        <BasemapTiles />
        {hasView && <StandShapes view={view} />}
        <NumbersInView view={view} />
        <MarkedStand />
        <AuthorityShapes />
        <LayersEdge />
        <NoteShapes />
        <FieldShapes />
        <BoundaryShapes />
      </MapView>
      <MapOverlay hasStands={hasStands} />
    </>
  );
}

const useStyles = makeStyles(({ colors }) => ({ page: { flex: 1, backgroundColor: colors.land } }));
