import { t } from '../language';

/**
 * A sketch is stored as text, with one stroke a line: its ink, then its points on a square of
 * `SKETCH_SIDE`, as in "red 10,20 15,28".
 */
export const SKETCH_SIDE = 1_000;
export const MAX_STROKES = 500;

export const INK_LABELS = {
  red: t('Red'),
  blue: t('Blue'),
  yellow: t('Yellow'),
  black: t('Black'),
} as const;
export type Ink = keyof typeof INK_LABELS;

export type SketchPoint = [x: number, y: number];

export interface Stroke {
  ink: Ink;
  points: SketchPoint[];
}

const POINT = /^\d{1,4},\d{1,4}$/;
/** A finger that moves less than this adds no point. */
const LEAST_STEP = 4;

const isInk = (word: string): word is Ink => Object.hasOwn(INK_LABELS, word);

/** Anyone in the plan can store any text, so only known inks and whole numbers come out. */
export function readSketch(text: string | null): Stroke[] {
  return (text ?? '').split('\n', MAX_STROKES).flatMap((line) => {
    const [ink = '', ...words] = line.split(' ');
    const points = words
      .filter((word) => POINT.test(word))
      .map((word) => word.split(',').map(Number) as SketchPoint);
    return isInk(ink) && points.length > 0 ? { ink, points } : [];
  });
}

export const writeSketch = (strokes: readonly Stroke[]): string | null =>
  strokes.map(({ ink, points }) => `${ink} ${points.join(' ')}`).join('\n') || null;

/** The stroke drawn on to a place, given in shares of the sketch's side. */
export function extendStroke(stroke: Stroke, shares: [x: number, y: number]): Stroke {
  const [x, y] = shares.map((share) =>
    Math.round(Math.min(1, Math.max(0, share)) * SKETCH_SIDE),
  ) as SketchPoint;
  const last = stroke.points.at(-1);
  if (last && Math.hypot(x - last[0], y - last[1]) < LEAST_STEP) return stroke;
  return { ...stroke, points: [...stroke.points, [x, y]] };
}

/** SVG path data. The first point comes twice, so that a lone one is drawn as a dot. */
export const pathOf = ({ points }: Stroke) => `M${points[0]} L${points.join(' ')}`;
