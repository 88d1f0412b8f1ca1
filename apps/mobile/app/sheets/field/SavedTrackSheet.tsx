import { faEyeSlash } from '@fortawesome/free-solid-svg-icons/faEyeSlash';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { useValue } from '@legendapp/state/react';
import { lineOf } from '@tallmo/domain/field/trackLine';
import { formatArea, formatLength } from '@tallmo/domain/figures';
import { boxOf } from '@tallmo/domain/geo/geometry';
import { closeWalk } from '@tallmo/domain/geo/rings';
import { useMemo } from 'react';
import { SplitByButton } from '@/components/boundary/ShapeActions';
import { TrackPicture } from '@/components/field/TrackPicture';
import { TrackUses } from '@/components/field/TrackUses';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirmDeletion } from '@/components/kit/dialog';
import { Figures } from '@/components/kit/Figures';
import type { ScreenProps } from '@/components/kit/navigation';
import { Sheet } from '@/components/kit/Sheet';
import { toastUndoable } from '@/components/sync/undo';
import { useAction } from '@/components/kit/useAction';
import { showOnMap } from '@/components/map/showOnMap';
import { RecordGone } from '@/components/stand/RecordGone';
import { dotted, formatDateTime } from '@/helpers/format';
import { following$, hideTrack, shownTracks$, showTrack } from '@/stores/field/mapState';
import { useTrackPoints } from '@/stores/field/useTrackPoints';
import { deleteRecord, useMayWrite, useRecord } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';

export function SavedTrackSheet({ route, navigation }: ScreenProps<'SavedTrack'>) {
  const { trackId } = route.params;
  const track = useRecord('track', trackId);
  const points = useTrackPoints(trackId);
  const isShown = useValue(() => shownTracks$.get().has(trackId));
  const mayDelete = useMayWrite('track');
  const nameOf = useNameOf();

  const closed = track?.closedAreaHa != null;
  const shape = useMemo(() => {
    if (!points || points.length < 2) return undefined;
    const line = lineOf(points);
    const area = closed ? closeWalk(line.coordinates) : undefined;
    return area?.ok ? area.polygon : line;
  }, [points, closed]);

  const remove = useAction(async () => {
    const deleted = await deleteRecord('track', trackId, () => confirmDeletion('this track'));
    if (!deleted) return;
    hideTrack(trackId);
    toastUndoable('Deleted', deleted);
    navigation.goBack();
  });

  function show() {
    if (!points || !shape) return;
    following$.set(false);
    showTrack(trackId, points);
    showOnMap(boxOf(shape));
  }

  if (!track) {
    return (
      <Sheet title="Track">
        <RecordGone entity="track" />
      </Sheet>
    );
  }

  const title = track.name || 'Track';
  return (
    <Sheet
      title={title}
      subtitle={dotted(nameOf(track.createdBy), formatDateTime(track.createdAt))}
      footer={<Button label="Show on map" busy={!points} disabled={!shape} onPress={show} />}
    >
      <Card>
        {shape && <TrackPicture shape={shape} />}
        <Figures
          figures={[
            { label: 'Length', value: formatLength(track.lengthM) },
            { label: 'Area', value: formatArea(track.closedAreaHa) },
          ]}
        />
      </Card>
      <ActionTiles>
        {shape && <TrackUses geometry={shape} title={title} />}
        {isShown && (
          <ActionTile icon={faEyeSlash} label="Hide from map" onPress={() => hideTrack(trackId)} />
        )}
        {mayDelete && <ActionTile icon={faTrashCan} label="Delete track" onPress={remove.run} />}
      </ActionTiles>
      {shape && <SplitByButton shape={() => shape} />}
    </Sheet>
  );
}
