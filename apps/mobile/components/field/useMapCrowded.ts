import { useValue } from '@legendapp/state/react';
import { useWide } from '@/components/kit/useWide';
import { destinationId$ } from '@/stores/field/mapState';
import { useTrackStatus } from '@/stores/field/track';
import { useRecord } from '@/stores/plan';

/** Whether Navigate and Track both have a panel on a phone's map, so that the rest must give way. */
export function useMapCrowded(): boolean {
  const navigating = useRecord('stand', useValue(destinationId$)) !== undefined;
  const tracking = useTrackStatus() !== undefined;
  return !useWide() && navigating && tracking;
}
