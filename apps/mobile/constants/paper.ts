/** A4, in points. */
export const PAPER = { width: 595, height: 842, margin: 36 } as const;

/** In the units of a report's map. */
export const mapStroke = {
  outline: 0.4,
  area: 0.8,
  overlap: 1.2,
  halo: 1.6,
  numberOnScreen: 10,
} as const;

export const MAP_FILL_OPACITY = 0.5;
