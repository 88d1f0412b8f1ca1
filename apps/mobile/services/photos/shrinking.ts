import { t } from '@tallmo/domain/language';

interface Size {
  width: number;
  height: number;
}

/** A part of a picture, in shares of its width and height. */
export interface Crop extends Size {
  x: number;
  y: number;
}

/** Stores a picture as upright JPEGs without its metadata, each at most `edge` on the long side. */
export type StoreShrunk = (
  uri: string,
  copies: { path: string; edge: number }[],
  crop?: Crop,
) => Promise<void>;

export const JPEG_QUALITY = 0.8;

const WHOLE: Crop = { x: 0, y: 0, width: 1, height: 1 };

export const pixelsOf = ({ width, height }: Size, crop = WHOLE) => ({
  originX: Math.floor(crop.x * width),
  originY: Math.floor(crop.y * height),
  width: Math.floor(crop.width * width),
  height: Math.floor(crop.height * height),
});

export function sizeWithin({ width, height }: Size, edge: number): Size {
  const scale = Math.min(1, edge / Math.max(width, height));
  const scaled = (side: number) => Math.max(1, Math.round(side * scale));
  return { width: scaled(width), height: scaled(height) };
}

export function unreadable(): never {
  throw new Error(t("That file can't be read as a photo. Choose another."));
}
