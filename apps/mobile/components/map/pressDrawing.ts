import type { LonLat } from '@tallmo/domain/geo/geometry';
import { toPixel, type Pixel } from '@tallmo/domain/maps/viewport';
import { mapSize } from '@/constants/map';
import { layersAt, LEVELS, type Canvas, type Drawing, type Level } from '@/helpers/mapStyle';
import { viewport$ } from '@/stores/map/camera';
import { drawings$ } from '@/stores/map/drawings';

/** An area is hit inside its fill, and a point or a line from a thumb's width away. */
async function featuresHit(canvas: Canvas, drawing: Drawing, level: Level, [x, y]: Pixel) {
  const layers = layersAt(level, drawing);
  const query = async (place: Pixel | [Pixel, Pixel], fills: boolean) => {
    const ids = layers.filter(({ type }) => (type === 'fill') === fills).map(({ id }) => id);
    return ids.length > 0 ? canvas.featuresAt(place, ids) : [];
  };
  // A stand's number must not take taps from the small stand beside it.
  const reach = level === 'numbers' ? 1 : mapSize.reach;
  const around: [Pixel, Pixel] = [
    [x - reach, y - reach],
    [x + reach, y + reach],
  ];
  const [near, under] = await Promise.all([query(around, false), query([x, y], true)]);
  return [...near.filter(({ geometry }) => !geometry.type.endsWith('Polygon')), ...under];
}

/** Hands a tap to the topmost drawing that has something there. */
export async function pressDrawing(canvas: Canvas, point: LonLat): Promise<void> {
  const pixel = toPixel(viewport$.peek(), point);
  const pressable = drawings$.peek().filter(({ onPress }) => onPress);
  pressable.reverse();
  for (const level of [...LEVELS].reverse()) {
    for (const drawing of pressable) {
      const features = await featuresHit(canvas, drawing, level, pixel);
      if (features.length > 0) return drawing.onPress?.(features, point);
    }
  }
}
