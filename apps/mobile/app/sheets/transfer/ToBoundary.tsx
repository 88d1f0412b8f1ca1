import { useEffect } from 'react';
import { openBoundary } from '@/components/boundary/openBoundary';
import type { ScreenProps } from '@/components/kit/navigation';

/** A kept draft is resumed by going to its route. A boundary's form is the map, so this leads on. */
export function ToBoundary({ route }: ScreenProps<'Boundary'>) {
  const { standId } = route.params;
  useEffect(() => openBoundary(standId), [standId]);
  return null;
}
