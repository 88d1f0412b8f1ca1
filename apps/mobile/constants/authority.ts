import type { Pattern } from '@tallmo/domain/authority/layer';

/** Every stroke lies on a white one, so the same ink reads over any theme, basemap or photograph. */
export const HATCH = {
  /** The side of a pattern's square, in points. */
  tile: 16,
  scale: 3,
  ink: 1.6,
  halo: 3,
  haloColor: '#ffffff',
  haloOpacity: 0.75,
  outline: 2.2,
  outlineHalo: 4.6,
  pointRadius: 6,
  /** Of the line where the layers end. */
  edgeColor: '#3c3f58',
  edgeText: 13,
} as const;

const RISING = 'M-4 4l8-8M-4 12L12-4M-4 20L20-4M4 20L20 4M12 20l8-8';
const FALLING = 'M12-4l8 8M4-4l16 16M-4-4l24 24M-4 4l16 16M-4 12l8 8';

/** `dev/drawPatterns.ts` draws these into assets/patterns, for the map. */
export const HATCHES: Record<Pattern, { color: string; path: string; extraWidth?: number }> = {
  rising: { color: '#d20f39', path: RISING },
  falling: { color: '#8839ef', path: FALLING },
  level: { color: '#1e66f5', path: 'M-4 4h24M-4 12h24' },
  crossed: { color: '#1d7a12', path: 'M-4-4l24 24M-4 20L20-4' },
  dots: { color: '#c2188f', path: 'M4 4h.01M12 12h.01', extraWidth: 2.6 },
  upright: { color: '#8a4b08', path: 'M4-4v24M12-4v24' },
  grid: { color: '#3c3f58', path: 'M8-4v24M-4 8h24' },
  waves: { color: '#00707a', path: 'M-8 8q4 6 8 0t8 0t8 0t8 0' },
  dashes: { color: '#c2410c', path: 'M2 6l4-4M10 14l4-4' },
  rings: { color: '#7a6200', path: 'M5 8a3 3 0 1 0 6 0a3 3 0 1 0-6 0' },
  peaks: { color: '#046a4a', path: 'M4 11l4-6l4 6' },
  pluses: { color: '#1e3a8a', path: 'M8 4.5v7M4.5 8h7' },
  squares: { color: '#11111b', path: 'M5 5h6v6H5z' },
};
