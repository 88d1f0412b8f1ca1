import { useValue } from '@legendapp/state/react';
import { extentOf, middleOf } from '@tallmo/domain/geo/geometry';
import { withoutStrays } from '@tallmo/domain/maps/offlineArea';
import { MOST_WITHOUT_SPECKS } from '@tallmo/domain/maps/specks';
import { viewOfBox, type CameraView, type Viewport } from '@tallmo/domain/maps/viewport';
import { holdLongWork, type PlanView } from '@tallmo/replica';
import { useDeferredValue, useEffect, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { View } from 'react-native';
import { AuthorityShapes, LayersEdge } from '@/components/authority/AuthorityShapes';
import { BoundaryShapes } from '@/components/boundary/BoundaryShapes';
import { FieldShapes } from '@/components/field/FieldShapes';
import { BasemapTiles } from '@/components/map/BasemapTiles';
import { MapOverlay, useMapEdges } from '@/components/map/MapOverlay';
import { MapView } from '@/components/map/MapView';
import { MarkedStand } from '@/components/map/MarkedStand';
import { NumbersInView } from '@/components/map/NumbersInView';
import { StandShapes } from '@/components/map/StandShapes';
import { NoteShapes } from '@/components/notes/NoteShapes';
import { HOME_VIEW, mapSize, mapZoom } from '@/constants/map';
import { makeStyles, size, space } from '@/constants/theme';
import { useAccess } from '@/stores/field/locationAccess';
import { camera, covered$ } from '@/stores/map/camera';
import { choices$, rememberForMap } from '@/stores/map/choices';
import { useStandSources } from '@/stores/map/standSources';
import { mapsRead$ } from '@/stores/maps';
import { usePlanView, useRecords } from '@/stores/plan';
import { plans$ } from '@/stores/plans';

const LONGEST_FIRST_DRAW_MS = 3_000;

export function MapTab() {
  const view = usePlanView();
  const remembered = useValue(() => !!choices$.get() && mapsRead$.get());
  const release = useRef<() => void>(undefined);
  // The checks of a large plan take seconds, and the map would have to take turns with them.
  useLayoutEffect(() => {
    if (!view || view.list('stand').length <= MOST_WITHOUT_SPECKS) return;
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

function PlanMap({ view, onDrawn }: { view: PlanView; onDrawn(): void }) {
  const [hasView, setHasView] = useState(false);
  const sources = useStandSources(view, hasView);
  const stands = useDeferredValue(useRecords('stand'));
  const extent = useMemo(() => {
    const { sound } = withoutStrays(stands);
    return stands[0] && extentOf(sound[0] ? sound : stands);
  }, [stands]);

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
    return (
      choices$.peek()?.view ??
      (extent ? viewOfBox(viewport, extent, padding, mapZoom.fit) : homeView())
    );
  }

  const hadStands = useRef(!!extent);
  useEffect(() => {
    if (extent && !hadStands.current) camera.fitBox(extent, { padding });
    hadStands.current = !!extent;
  });

  return (
    <>
      <MapView
        firstView={firstView}
        onDrawn={onDrawn}
        onRest={(rest) => extent && rememberForMap({ view: rest })}
      >
        <BasemapTiles />
        {sources && <StandShapes sources={sources} />}
        <NumbersInView view={view} stands={stands} />
        <MarkedStand />
        <AuthorityShapes />
        <LayersEdge />
        <NoteShapes />
        <FieldShapes />
        <BoundaryShapes />
      </MapView>
      <MapOverlay extent={extent} sources={sources} />
    </>
  );
}

const useStyles = makeStyles(({ colors }) => ({ page: { flex: 1, backgroundColor: colors.land } }));
