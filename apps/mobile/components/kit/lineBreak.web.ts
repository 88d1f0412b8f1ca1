import { createElement } from 'react';

// Unlike a zero-width space, this element is left behind when the text is copied.
export const withBreaksBetween = (pieces: string[]) =>
  pieces.flatMap((piece, key) => (key > 0 ? [createElement('wbr', { key }), piece] : [piece]));
