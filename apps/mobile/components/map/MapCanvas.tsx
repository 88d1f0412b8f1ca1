import {
  Camera,
  GeoJSONSource,
  Images,
  Layer,
  Map,
  RasterSource,
  type CameraRef,
  type MapRef,
} from '@maplibre/maplibre-react-native';
import { t } from '@tallmo/domain/language';
import type { CameraView, Pixel } from '@tallmo/domain/maps/viewport';
import { useMemo, useRef } from 'react';
import { StyleSheet } from 'react-native';
import { mapZoom } from '@/constants/map';
import type { Canvas, CanvasProps, MapStyle } from '@/helpers/mapStyle';

/** On a phone it is part of the app. */
export const loadMap = async () => {};

const viewOf = ({ center, zoom, bearing }: CameraView): CameraView => ({ center, zoom, bearing });

const canvasOf = (map: MapRef, camera: CameraRef): Canvas => ({
  move: (view, duration) => (duration ? camera.easeTo({ ...view, duration }) : camera.jumpTo(view)),
  featuresAt: (place, layers) => map.queryRenderedFeatures(place as Pixel, { layers }),
  snapshot: () => map.createStaticMapImage({ output: 'base64' }),
});

/** A new `mapStyle` reloads the whole map, so it holds only the parts that stay. */
const frameOf = (style: MapStyle): MapStyle => ({
  ...style,
  sources: {},
  layers: style.layers.filter(({ type }) => type === 'background'),
});

const texts = new WeakMap<object, string>();

/** `GeoJSONSource` would write an object out again each time that anything on the map changes. */
function textOf(data: object | string): string {
  if (typeof data === 'string') return data;
  const text = texts.get(data) ?? JSON.stringify(data);
  texts.set(data, text);
  return text;
}

function sourcesOf({ sources, layers }: MapStyle) {
  const levelTopAbove = (index: number) =>
    layers.slice(index).find(({ type }) => type === 'background')?.id;

  return Object.entries(sources).map(([id, source]) => {
    const children = layers.flatMap((layer, index) =>
      'source' in layer && layer.source === id
        ? [<Layer key={layer.id} {...layer} beforeId={levelTopAbove(index)} />]
        : [],
    );
    if (source.type === 'geojson') {
      const { type, data, ...tiling } = source;
      return <GeoJSONSource key={id} id={id} {...tiling} data={textOf(data)} children={children} />;
    }
    const { type, ...tileSet } = source;
    return <RasterSource key={id} id={id} {...tileSet} children={children} />;
  });
}

export function MapCanvas({ mapStyle, images, initialView, doubleTapZooms, ...on }: CanvasProps) {
  const map = useRef<MapRef>(null);
  const camera = useRef<CameraRef>(null);
  const imageEntries = useMemo(
    () => Object.fromEntries(Object.entries(images).map(([name, source]) => [name, { source }])),
    [images],
  );

  return (
    <Map
      ref={map}
      aria-label={t('Map')}
      style={StyleSheet.absoluteFill}
      mapStyle={frameOf(mapStyle)}
      // A surface view can't be blurred behind a sheet or slide with its page.
      androidView="texture"
      attribution={false}
      logo={false}
      compass={false}
      touchPitch={false}
      doubleTapZoom={doubleTapZooms}
      onDidFinishLoadingStyle={() => {
        if (map.current && camera.current) on.onReady(canvasOf(map.current, camera.current));
      }}
      onDidFinishRenderingMapFully={on.onDrawn}
      onRegionIsChanging={({ nativeEvent }) =>
        on.onMove(viewOf(nativeEvent), nativeEvent.userInteraction)
      }
      onRegionDidChange={({ nativeEvent }) => on.onRest(viewOf(nativeEvent))}
      onPress={({ nativeEvent }) => on.onTap(nativeEvent.lngLat)}
    >
      <Camera
        ref={camera}
        initialViewState={initialView}
        minZoom={mapZoom.min}
        maxZoom={mapZoom.max}
      />
      <Images images={imageEntries} />
      {sourcesOf(mapStyle)}
    </Map>
  );
}
