import { useValue } from '@legendapp/state/react';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { toPixel, type CameraView, type Pixel, type Viewport } from '@tallmo/domain/maps/viewport';
import { useEffect, useMemo, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, type LayoutChangeEvent } from 'react-native';
import { MovingView, SLIDING } from '@/components/kit/motion';
import { HOME_VIEW, mapSize } from '@/constants/map';
import { useTheme } from '@/constants/theme';
import {
  buildStyle,
  layersAt,
  LEVELS,
  type Canvas,
  type Drawing,
  type Level,
  type MapImages,
} from '@/helpers/mapStyle';
import { prepareGlyphs } from '@/services/mapResources';
import { attachCanvas, cameToRest, userMoved, viewport$ } from '@/stores/map/camera';
import { drawings$ } from '@/stores/map/drawings';
import { toolTapped, useActiveTool } from '@/stores/map/tools';
import { MapCanvas } from './MapCanvas';
import { shownStandId$ } from './showOnMap';
import { useMapLift } from './standInSight';

interface Props {
  /** Asked once, when the map's size is known. */
  firstView: (viewport: Viewport) => CameraView;
  onRest: (view: CameraView) => void;
  onDrawn: () => void;
  /** A tap that no tool and no drawing takes. */
  onTap: (point: LonLat) => void;
  children: ReactNode;
}

const updateViewport = (change: Partial<Viewport>) =>
  viewport$.set({ ...viewport$.peek(), ...change });

function restAt(change: Partial<Viewport>) {
  updateViewport(change);
  cameToRest.send();
}

/** The app's one map. It draws whatever `MapShapes` are mounted. */
export function MapView({ firstView, onRest, onDrawn, onTap, children }: Props) {
  const ground = useTheme().colors.land;
  const drawings = useValue(drawings$.get);
  const tool = useActiveTool();
  const lifted = { ...SLIDING, transform: [{ translateY: -useMapLift() }] };
  const canvas = useRef<Canvas>(undefined);
  const [initialView, setInitialView] = useState<CameraView>();
  const [glyphs, setGlyphs] = useState<string>();
  const mapStyle = useMemo(
    () => buildStyle(drawings, { ground, glyphs }),
    [drawings, ground, glyphs],
  );
  const images = useMemo(
    (): MapImages => Object.assign({}, ...drawings.map((drawing) => drawing.images)),
    [drawings],
  );

  useEffect(() => {
    // With no room for its font, the map still draws all but the labels.
    prepareGlyphs().then(setGlyphs, () => setGlyphs(''));
    return () => attachCanvas(undefined);
  }, []);

  function measure({ nativeEvent }: LayoutChangeEvent) {
    const { width, height } = nativeEvent.layout;
    if (width === 0 || height === 0) return;
    if (initialView) return restAt({ width, height });
    const view = firstView({ ...HOME_VIEW, width, height });
    updateViewport({ ...view, width, height });
    setInitialView(view);
  }

  return (
    <MovingView style={[styles.map, lifted]} onLayout={measure}>
      {initialView && glyphs !== undefined && (
        <MapCanvas
          mapStyle={mapStyle}
          images={images}
          initialView={initialView}
          doubleTapZooms={!tool}
          onReady={(ready) => {
            canvas.current = ready;
            attachCanvas(ready);
          }}
          onMove={(view, byUser) => {
            updateViewport(view);
            if (byUser) userMoved.send();
          }}
          onRest={(view) => {
            restAt(view);
            onRest(view);
          }}
          onDrawn={onDrawn}
          onTap={(point) => {
            if (tool) return toolTapped.send(point);
            shownStandId$.set(null);
            if (canvas.current) void pressDrawing(canvas.current, point, onTap);
          }}
        />
      )}
      {children}
    </MovingView>
  );
}

/** An area is hit inside its fill, and a point or a line from a thumb's width away. */
async function featuresHit(canvas: Canvas, drawing: Drawing, level: Level, [x, y]: Pixel) {
  const layers = layersAt(level, drawing);
  const query = async (place: Pixel | [Pixel, Pixel], fills: boolean) => {
    const ids = layers.filter(({ type }) => (type === 'fill') === fills).map(({ id }) => id);
    return ids.length > 0 ? canvas.featuresAt(place, ids) : [];
  };
  // A stand's number must not take taps from the small stand beside it.
  const reach = level === 'numbers' ? 1 : mapSize.reach;
  const around: [Pixel, Pixel] = [
    [x - reach, y - reach],
    [x + reach, y + reach],
  ];
  const [near, under] = await Promise.all([query(around, false), query([x, y], true)]);
  return [...near.filter(({ geometry }) => !geometry.type.endsWith('Polygon')), ...under];
}

/** Hands a tap to the topmost drawing that has something there. */
async function pressDrawing(canvas: Canvas, point: LonLat, otherwise: Props['onTap']) {
  const pixel = toPixel(viewport$.peek(), point);
  const pressable = drawings$.peek().filter(({ onPress }) => onPress);
  pressable.reverse();
  for (const level of [...LEVELS].reverse()) {
    for (const drawing of pressable) {
      const features = await featuresHit(canvas, drawing, level, pixel);
      if (features.length > 0) return drawing.onPress?.(features, point);
    }
  }
  otherwise(point);
}

const styles = StyleSheet.create({
  map: { position: 'absolute', inset: 0, overflow: 'hidden' },
});
