import type {
  CircleLayerSpecification,
  FillLayerSpecification,
  GeoJSONSourceSpecification,
  LayerSpecification,
  LineLayerSpecification,
  RasterLayerSpecification,
  RasterSourceSpecification,
  StyleSpecification,
  SymbolLayerSpecification,
} from '@maplibre/maplibre-gl-style-spec';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import type { CameraView, Pixel } from '@tallmo/domain/maps/viewport';
import type { Feature } from 'geojson';

/** From the ground up. */
export const LEVELS = [
  'storedBasemap',
  'onlineBasemap',
  'stands',
  'authority',
  'outlines',
  'markedStand',
  'numbers',
  'notes',
  'overNotes',
  'tools',
  'position',
] as const;
export type Level = (typeof LEVELS)[number];

type Unplaced<Layer> = Layer extends unknown ? Omit<Layer, 'id' | 'source'> : never;

/** A style-spec layer. It lies on its drawing's level unless it names another. */
export type MapLayer = { level?: Level } & Unplaced<
  | FillLayerSpecification
  | LineLayerSpecification
  | CircleLayerSpecification
  | SymbolLayerSpecification
  | RasterLayerSpecification
>;

/** A string in `data` is GeoJSON text, not an address. */
type MapSource = GeoJSONSourceSpecification | RasterSourceSpecification;

/** PNG patterns and icons, by the names that layers know them by. `scale` is pixels a point. */
export type MapImages = Record<string, { uri: string; scale: number }>;

export interface Drawing {
  id: string;
  level: Level;
  source: MapSource;
  layers: readonly MapLayer[];
  images?: MapImages;
  /** Shown on the map for as long as the drawing is. */
  attribution?: string;
  /** Gets the features under the tap. Their geometry may be cut at a tile's edge. */
  onPress?: (features: Feature[], point: LonLat) => void;
}

export interface MapStyle extends StyleSpecification {
  sources: Record<string, MapSource>;
}

export const layersAt = (level: Level, drawing: Drawing): LayerSpecification[] =>
  drawing.layers.flatMap(({ level: ownLevel = drawing.level, ...layer }, index) =>
    ownLevel === level
      ? { ...layer, id: `${drawing.id}/${index}/${layer.type}`, source: drawing.id }
      : [],
  );

/** The one style that both maps draw. A hidden layer tops each level, to insert layers under. */
export function buildStyle(
  drawings: readonly Drawing[],
  { ground, glyphs }: { ground: string; glyphs: string | undefined },
): MapStyle {
  return {
    version: 8,
    ...(glyphs && { glyphs }),
    transition: { duration: 0, delay: 0 },
    sources: Object.fromEntries(drawings.map(({ id, source }) => [id, source])),
    layers: [
      { id: 'ground', type: 'background', paint: { 'background-color': ground } },
      ...LEVELS.flatMap((level): LayerSpecification[] => [
        ...drawings.flatMap((drawing) => layersAt(level, drawing)),
        { id: `top of ${level}`, type: 'background', layout: { visibility: 'none' } },
      ]),
    ],
  };
}

/** What the app asks of MapLibre, on a phone and in a browser alike. */
export interface Canvas {
  move(view: CameraView, durationMs: number): void;
  featuresAt(place: Pixel | [Pixel, Pixel], layers: string[]): Promise<Feature[]>;
  /** A PNG as a data address. */
  snapshot(): Promise<string>;
}

export interface CanvasProps {
  mapStyle: MapStyle;
  images: MapImages;
  initialView: CameraView;
  /** Off while a tool takes taps, so that two quick ones are two points. */
  doubleTapZooms: boolean;
  onReady(canvas: Canvas): void;
  onMove(view: CameraView, byUser: boolean): void;
  onRest(view: CameraView): void;
  /** All that the map has been given is on the screen. */
  onDrawn(): void;
  onTap(point: LonLat): void;
}
