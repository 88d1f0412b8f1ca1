import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { isFull } from '@tallmo/domain/field/recording';
import { lineOf } from '@tallmo/domain/field/trackLine';
import { closeWalk } from '@tallmo/domain/geo/rings';
import { grouped, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import type { LiveTrack } from '@tallmo/replica';
import { useMemo, useState } from 'react';
import { SplitByButton } from '@/components/boundary/ShapeActions';
import { TrackCard } from '@/components/field/TrackCard';
import { useTrackControls } from '@/components/field/TrackPanel';
import { TrackUses, useSaveAsNote } from '@/components/field/TrackUses';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirmDiscard } from '@/components/kit/dialog';
import { Notice } from '@/components/kit/Notice';
import { Sheet } from '@/components/kit/Sheet';
import { TextField } from '@/components/kit/TextField';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { fingerprintOf } from '@/stores/field/handover';
import { showTrack } from '@/stores/field/mapState';
import { dropTrack, labelTrack, saveTrack } from '@/stores/field/track';
import { useMayWrite, usePlan } from '@/stores/plan';
import { usePlanEntry } from '@/stores/plans';

async function discardTrack() {
  const confirmed = await confirmDiscard(
    t('Discard this track?'),
    t("It has not been saved, and can't be brought back."),
  );
  if (confirmed) await dropTrack();
}

/** What becomes of a stopped track. Closing the sheet leaves the track waiting. */
export function FinishTrack({ track }: { track: LiveTrack }) {
  const { recording, points } = track;
  const { pointCount } = recording;
  const { time, length, pause } = useTrackControls(recording);
  const maySave = useMayWrite('track');
  const [name, setName] = useState(recording.name);
  const [closed, setClosed] = useState(false);

  const line = useMemo(() => lineOf(points.slice(0, pointCount)), [points, pointCount]);
  const closing = useMemo(() => (closed ? closeWalk(line.coordinates) : undefined), [closed, line]);
  const area = closing?.ok ? closing : undefined;
  const geometry = area?.polygon ?? line;
  const isLine = pointCount >= 2;

  const uses = {
    geometry,
    title: name,
    before: () => labelTrack({ handedOver: fingerprintOf(geometry) }),
  };
  const note = useSaveAsNote(uses);
  const discard = useAction(discardTrack);
  const save = useAction(async () => {
    await saveTrack(track, { name, closedAreaHa: area?.areaHa ?? null });
    showTrack(recording.id, points);
    toast(t('Track saved'));
  });

  function rename(typed: string) {
    setName(typed);
    // If the storage is full, saving says so.
    labelTrack({ name: typed }).catch(() => {});
  }

  const footer = maySave ? (
    <Button
      label={area ? t('Save as area') : t('Save as line')}
      busy={save.busy}
      onPress={save.run}
    />
  ) : (
    <Button label={t('Save as note')} onPress={note.run} />
  );

  return (
    <Sheet title={t('Finish track')} full={isLine && maySave} footer={isLine && footer}>
      {isLine && (
        <TrackCard
          line={line}
          closing={closing}
          figures={[
            { label: t('Time'), value: time },
            { label: t('Length'), value: length },
          ]}
          onClose={setClosed}
        />
      )}
      {!isLine && (
        <Notice
          title={t('Nothing to save yet')}
          detail={t('A line needs at least 2 points, and an area 3. Resume and walk on.')}
        />
      )}
      <ActionTiles>
        {isLine && maySave && <TrackUses {...uses} />}
        {!isFull(recording) && <ActionTile {...pause} />}
        <ActionTile icon={faTrashCan} label={t('Discard')} onPress={discard.run} />
      </ActionTiles>
      {isLine && <SplitByButton shape={() => geometry} />}
      <TrackNotices track={track} area={area} />
      {isLine && maySave && (
        <Card>
          <TextField
            label={t('Name')}
            maxLength={LIMITS.nameLength}
            value={name}
            onChange={rename}
          />
        </Card>
      )}
    </Sheet>
  );
}

interface Props {
  track: LiveTrack;
  /** What it has been closed into. */
  area?: { repaired: boolean };
}

/** What the user should know before saving a track. */
function TrackNotices({ track: { recording, points }, area }: Props) {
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
