import { OUTLINE_ZOOM } from '@tallmo/domain/maps/specks';
import type { CameraView } from '@tallmo/domain/maps/viewport';

export const MAP_FONT_NAME = 'Inter_700Bold';

/** The `text-font` of every label. */
export const MAP_FONT = [MAP_FONT_NAME];

/** That font as the map needs it, by range of characters: Latin letters and punctuation. */
export const GLYPH_FILES: Record<string, number> = {
  '0-255': require('../assets/glyphs/0-255.pbf'),
  '256-511': require('../assets/glyphs/256-511.pbf'),
  '8192-8447': require('../assets/glyphs/8192-8447.pbf'),
};

export const mapZoom = {
  min: 2,
  outlines: OUTLINE_ZOOM,
  district: 12,
  numbers: 12,
  repeatedNumbers: 14,
  place: 15,
  fit: 17,
  max: 21,
} as const;

export const mapSize = {
  /** How far from a point or a line a tap still hits it. */
  reach: 14,
  handle: 22,
  minorHandle: 14,
  scaleBar: 64,
  /** About the height of the scale bar and a legend of two lines, with their gaps. */
  key: 82,
} as const;

// In pixels. With the defaults, 128 and 0.375, most shapes are drawn in two tiles or more.
export const SHAPE_TILING = { buffer: 16, tolerance: 0.5, maxzoom: 18 };

export const CAMERA_MS = 350;

/** Where a plan with no stands opens: all of Sweden. */
export const HOME_VIEW: CameraView = { center: [16.5, 62.5], zoom: 3.8, bearing: 0 };

/** Widths and radii of what the field tools draw. */
export const fieldSize = {
  line: 4,
  casing: 7,
  positionDot: 7,
  mark: 5,
  rim: 3,
  picture: 132,
  treeCell: 68,
} as const;

export const fieldOpacity = { area: 0.25, accuracy: 0.22 } as const;

/** In line widths. */
export const DASHES = [1.5, 1];

/** In a photograph: midway between old spruce and a clearing. */
export const FOREST_FROM_ABOVE = '#566548';
