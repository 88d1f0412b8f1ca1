import { diff, type StyleSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { GeoJSONSource, Map as WebMap } from 'maplibre-gl';
import { collected } from '@/helpers/mapLayers';
import type { MapImages, MapStyle } from '@/helpers/mapStyle';
import { tiledSource, tiledSources } from './tiledSources.web';

const NOTHING = collected([]);

const textsOf = ({ sources }: MapStyle) =>
  new Map(
    Object.entries(sources).flatMap(([id, source]) =>
      source.type === 'geojson' && typeof source.data === 'string' ? [[id, source.data]] : [],
    ),
  );

function withoutData(style: MapStyle): StyleSpecification {
  const texts = textsOf(style);
  return {
    ...style,
    layers: style.layers.map((layer) =>
      'source' in layer && texts.has(layer.source)
        ? { ...layer, 'source-layer': layer.source }
        : layer,
    ),
    sources: Object.fromEntries(
      Object.entries(style.sources).map(([id, source]) => {
        if (texts.has(id)) return [id, tiledSource(id)];
        return [id, source.type === 'geojson' ? { ...source, data: NOTHING } : source];
      }),
    ),
  };
}

/**
 * Starts the map on a style. Gives a function that, once that has loaded, brings it in line with
 * another. `setStyle` would copy and compare every coordinate each time, so data is compared here.
 */
export function stylePainter(map: WebMap, first: MapStyle) {
  let painted = withoutData(first);
  let filled: MapStyle['sources'] = {};
  let known: MapImages = {};
  const added: Record<string, Promise<void> | undefined> = {};
  const followTexts = tiledSources(map);
  followTexts(textsOf(first));
  // Layer by layer, MapLibre would check the whole style for each.
  map.setStyle(painted, { validate: false });

  async function add(name: string) {
    const image = known[name];
    if (!image) return;
    await (added[name] ??= map
      .loadImage(image.uri)
      .then(({ data }) => void map.addImage(name, data, { pixelRatio: image.scale }))
      .catch(() => (added[name] = undefined)));
  }
  map.setMissingStyleImageResolver(add);

  return (style: MapStyle, images: MapImages) => {
    known = images;
    // A tile that had to ask for its pattern would be built twice.
    for (const layer of style.layers)
      if (layer.type === 'fill') void add(`${layer.paint?.['fill-pattern']}`);
    const next = withoutData(style);
    // Each command is named after the method of the map that carries it out.
    for (const { command, args } of diff(painted, next)) {
      Reflect.apply(Reflect.get(map, command), map, args);
    }
    followTexts(textsOf(style));
    for (const [id, source] of Object.entries(style.sources)) {
      if (source.type !== 'geojson' || typeof source.data === 'string') continue;
      if (source !== filled[id]) void map.getSource<GeoJSONSource>(id)?.setData(source.data);
    }
    [painted, filled] = [next, style.sources];
  };
}
