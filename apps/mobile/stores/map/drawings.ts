import { useLayoutEffect } from 'react';
import type { Drawing } from '@/helpers/mapStyle';
import { snapshot } from '../snapshot';

/** All that is on the map. Within a level, what came later lies on top. */
export const drawings$ = snapshot<readonly Drawing[]>([]);

const byId = new Map<string, Drawing>();
const publish = () => drawings$.set([...byId.values()]);

/** Keeps a drawing on the map while the component is mounted. */
export function useDrawing(drawing: Drawing): void {
  const { id } = drawing;
  useLayoutEffect(
    () => () => {
      byId.delete(id);
      publish();
    },
    [id],
  );
  useLayoutEffect(() => {
    byId.set(drawing.id, drawing);
    publish();
  }, [drawing]);
}
