import { useEffect } from 'react';
import { openShapeTool } from '@/components/boundary/openTools';
import type { ShapeTool } from '@/stores/boundary/editing';

/** A kept draft is resumed by going to its route. A drawing's form is the map, so this leads on. */
export function ToShapeTool({
  route: { name, params },
}: {
  route: { name: string; params: object };
}) {
  useEffect(() => openShapeTool({ name, params } as ShapeTool), [name, params]);
  return null;
}
