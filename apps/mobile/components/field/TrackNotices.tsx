import { isFull } from '@tallmo/domain/field/recording';
import { grouped, t } from '@tallmo/domain/language';
import { Notice } from '@/components/kit/Notice';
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
          title={t('The track stopped at {{count}} points', {
            count: grouped(recording.pointCount),
          })}
          detail={t('That is the most that one track holds. Save it, and start another.')}
        />
      )}
      {area?.repaired && (
        <Notice
          title={t('Small loops are left out')}
          detail={t('They come from standing still, turning back or walking past the start.')}
        />
      )}
      {area && points.some(({ afterGap }) => afterGap) && (
        <Notice
          tone="warning"
          title={t('Part of the way was not recorded')}
          detail={t('The area takes a straight line across each grey gap.')}
        />
      )}
      {openPlan && openPlan.id !== recording.planId && (
        <Notice
          tone="warning"
          title={
            ownPlan
              ? t('This track was started in {{plan}}', { plan: ownPlan.name })
              : t('This track was started in another plan')
          }
          detail={t('Saved now, it goes into {{plan}}.', { plan: openPlan.name })}
        />
      )}
    </>
  );
}
