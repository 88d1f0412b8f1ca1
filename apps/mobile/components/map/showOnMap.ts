import type { Box } from '@tallmo/domain/geo/geometry';
import type { Stand } from '@tallmo/domain/records/stand';
import { showTab } from '@/components/kit/navigation';
import { showClear } from '@/stores/map/showClear';
import { planState } from '@/stores/scope';

/** The stand that stays outlined after `showStand`, until the map is tapped. */
export const shownStandId$ = planState<string | null>(null);

/** Closes every sheet, and shows the box on the Map tab. */
export function showOnMap(box: Box): void {
  showTab('Map');
  showClear(box);
}

export function showStand(stand: Pick<Stand, 'id' | 'box'>): void {
  shownStandId$.set(stand.id);
  showOnMap(stand.box);
}
