import { showTab } from '@/app/navigation';
import { startBoundary } from '@/stores/boundary/editing';
import { showClear } from '@/stores/field/showClear';
import { planView$ } from '@/stores/plan';

/** Goes to the map to edit a stand's boundary, or with no stand to draw a new one. */
export function openBoundary(standId?: string): void {
  showTab('Map');
  startBoundary({ standId });
  const stand = standId && planView$.peek()?.get('stand', standId);
  if (stand) showClear(stand.box);
}
