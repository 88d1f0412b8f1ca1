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
