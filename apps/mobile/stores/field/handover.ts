import { useValue } from '@legendapp/state/react';
import { boxOf, pointsOf, roundDegrees, type Shape } from '@tallmo/domain/geo/geometry';
import { useEffect } from 'react';
import { waiting$ } from '../sync';

/** Recognises a shape after a form has saved it, without holding its points. */
export const markOf = (shape: Shape) =>
  [shape.type, pointsOf(shape).length, ...boxOf(shape).map(roundDegrees)].join();

/** Calls `onSaved` when a note or a stand with the marked shape has been saved on this device. */
export function useWhenSaved(mark: string | undefined, onSaved: () => unknown): void {
  const saved = useValue(
    () =>
      mark !== undefined &&
      waiting$
        .get()
        .flatMap(({ changes }) => changes)
        .some(({ values: { geometry } }) => geometry && markOf(geometry as Shape) === mark),
  );
  useEffect(() => {
    if (saved) onSaved();
  }, [saved, onSaved]);
}
