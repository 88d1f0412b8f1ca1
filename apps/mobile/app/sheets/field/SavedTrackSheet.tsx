import { faEyeSlash } from '@fortawesome/free-solid-svg-icons/faEyeSlash';
import { faFileExport } from '@fortawesome/free-solid-svg-icons/faFileExport';
import { useValue } from '@legendapp/state/react';
import { lineOf } from '@tallmo/domain/field/trackLine';
import { formatLength } from '@tallmo/domain/figures';
import { boxOf } from '@tallmo/domain/geo/geometry';
import { closeWalk } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import { SplitByButton } from '@/components/boundary/ShapeActions';
import { useMemo, useState } from 'react';
import { TrackCard } from '@/components/field/TrackCard';
import { TrackUses } from '@/components/field/TrackUses';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirmDeletion } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { DangerRow } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { RecordGone } from '@/components/stand/RecordFormSheet';
import { toastUndoable } from '@/components/sync/undo';
import { useAction } from '@/components/kit/useAction';
import { showOnMap } from '@/components/map/showOnMap';
import { dotted, formatDateTime } from '@/helpers/format';
import { following$, hideTrack, shownTracks$, showTrack } from '@/stores/field/mapState';
import { setTrackArea, useTrackPoints } from '@/stores/field/track';
import { deleteRecord, useMayWrite, useRecord } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';
import { exportTrack } from '@/stores/transfer/exportPlan';

export function SavedTrackSheet({ route, navigation }: ScreenProps<'SavedTrack'>) {
  const { trackId } = route.params;
  const track = useRecord('track', trackId);
  const points = useTrackPoints(trackId);
  const isShown = useValue(() => shownTracks$.get().has(trackId));
  const mayWrite = useMayWrite('track');
  const nameOf = useNameOf();

  const line = useMemo(() => (points && points.length >= 2 ? lineOf(points) : undefined), [points]);
  const [isRefused, setIsRefused] = useState(false);
  const closed = track?.closedAreaHa != null || isRefused;
  const closing = useMemo(
    () => (line && closed ? closeWalk(line.coordinates) : undefined),
    [line, closed],
  );
  const shape = closing?.ok ? closing.polygon : line;

  const close = useAction(async (intoArea: boolean) => {
    const area = line && intoArea ? closeWalk(line.coordinates) : undefined;
    if (area && !area.ok) return setIsRefused(true);
    await setTrackArea(trackId, area?.areaHa ?? null);
  });

  const remove = useAction(async () => {
    const deleted = await deleteRecord('track', trackId, () =>
      confirmDeletion(t('Delete this track?')),
    );
    if (!deleted) return;
    hideTrack(trackId);
    toastUndoable(t('Deleted'), deleted);
    navigation.goBack();
  });

  const save = useAction(async () => points && exportTrack(track?.name || t('Track'), points));

  function show() {
    if (!points || !shape) return;
    following$.set(false);
    showTrack(trackId, points);
    showOnMap(boxOf(shape));
  }

  if (!track) {
    return (
      <Sheet title={t('Track')}>
        <RecordGone entity="track" />
      </Sheet>
    );
  }

  const title = track.name || t('Track');
  return (
    <Sheet
      title={title}
      subtitle={dotted(nameOf(track.createdBy), formatDateTime(track.createdAt))}
      footer={<Button label={t('Show on map')} busy={!points} disabled={!shape} onPress={show} />}
    >
      <TrackCard
        line={line}
        closing={closing}
        figures={[{ label: t('Length'), value: formatLength(track.lengthM) }]}
        onClose={mayWrite ? close.run : undefined}
      />
      <ActionTiles>
        {shape && <TrackUses geometry={shape} title={title} />}
        <ActionTile icon={faFileExport} label={t('Export as GPX')} onPress={save.run} />
        {isShown && (
          <ActionTile
            icon={faEyeSlash}
            label={t('Hide from map')}
            onPress={() => hideTrack(trackId)}
          />
        )}
      </ActionTiles>
      {shape && <SplitByButton shape={() => shape} />}
      {mayWrite && (
        <Card rows>
          <DangerRow label={t('Delete track')} onPress={remove.run} />
        </Card>
      )}
    </Sheet>
  );
}
