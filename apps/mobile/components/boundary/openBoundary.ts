import { showTab } from '@/components/kit/navigation';
import { startBoundary } from '@/stores/boundary/editing';

/** Goes to the map to edit a stand's boundary, or with no stand to draw a new one. */
export function openBoundary(standId?: string): void {
  showTab('Map');
  startBoundary({ standId });
}
