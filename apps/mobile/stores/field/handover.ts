import { useValue } from '@legendapp/state/react';
import { boxOf, pointsOf, roundDegrees, type Shape } from '@tallmo/domain/geo/geometry';
import { useEffect } from 'react';
import { waiting$ } from '../sync';

/** Recognises a shape after a form has saved it, without holding its points. */
export const fingerprintOf = (shape: Shape) =>
  [shape.type, pointsOf(shape).length, ...boxOf(shape).map(roundDegrees)].join();

/** Calls `onSaved` when a note or a stand with that shape has been saved on this device. */
export function useWhenSaved(fingerprint: string | undefined, onSaved: () => unknown): void {
  const saved = useValue(
    () =>
      fingerprint !== undefined &&
      waiting$
        .get()
        .flatMap(({ changes }) => changes)
        .some(
          ({ values: { geometry } }) =>
            geometry && fingerprintOf(geometry as Shape) === fingerprint,
        ),
  );
  useEffect(() => {
    if (saved) onSaved();
  }, [saved, onSaved]);
}
