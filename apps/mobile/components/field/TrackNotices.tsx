import { isFull } from '@tallmo/domain/field/recording';
import { Notice } from '@/components/kit/Notice';
import { formatCount } from '@/helpers/format';
import type { LiveTrack } from '@/stores/field/recorder';
import { usePlan } from '@/stores/plan';
import { usePlanEntry } from '@/stores/plans';

interface Props {
  track: LiveTrack;
  /** What it has been closed into. */
  area?: { repaired: boolean };
}

/** What the user should know before saving a track. */
export function TrackNotices({ track: { recording, points }, area }: Props) {
  const openPlan = usePlan();
  const ownPlan = usePlanEntry(recording.planId);
  return (
    <>
      {isFull(recording) && (
        <Notice
          tone="warning"
          title={`The track stopped at ${formatCount(recording.pointCount, 'point')}`}
          detail="That is the most that one track holds. Save it, and start another."
        />
      )}
      {area?.repaired && (
        <Notice
          title="Small loops are left out"
          detail="They come from standing still, turning back or walking past the start."
        />
      )}
      {area && points.some(({ afterGap }) => afterGap) && (
        <Notice
          tone="warning"
          title="Part of the way was not recorded"
          detail="The area takes a straight line across each grey gap."
        />
      )}
      {openPlan && openPlan.id !== recording.planId && (
        <Notice
          tone="warning"
          title={`This track was started in ${ownPlan?.name ?? 'another plan'}`}
          detail={`Saved now, it goes into ${openPlan.name}.`}
        />
      )}
    </>
  );
}
