import { faPlay } from '@fortawesome/free-solid-svg-icons/faPlay';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useValue } from '@legendapp/state/react';
import type { Recording } from '@tallmo/domain/field/recording';
import { grouped } from '@tallmo/domain/values';
import dayjs from 'dayjs';
import { useState } from 'react';
import { AllTheTimeOffer } from '@/components/field/AllTheTimeOffer';
import { LocationOff } from '@/components/field/LocationOff';
import { SavedTracks } from '@/components/field/SavedTracks';
import { useTrackControls } from '@/components/field/useTrackControls';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import { showTab, useCloseWhen } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { RECORDS_IN_BACKGROUND } from '@/services/location/trackUpdates';
import { useAccess, useLocationOff } from '@/stores/field/locationAccess';
import { following$ } from '@/stores/field/mapState';
import { startTrack, trackFault$, useTrack } from '@/stores/field/track';
import { FinishTrack } from './FinishTrack';

const WHILE_WALKING = RECORDS_IN_BACKGROUND
  ? 'It goes on with the phone in your pocket.'
  : 'In a browser, keep this page on screen while you walk.';

export function TrackSheet() {
  const track = useTrack();
  const [hadTrack, setHadTrack] = useState(false);
  if (track && !hadTrack) setHadTrack(true);

  // The track may have become a note or a stand in a sheet above this one.
  const finished = hadTrack && !track;
  useCloseWhen(finished);

  if (!track) return finished ? null : <NewTrack />;
  if (track.recording.status === 'stopped') return <FinishTrack track={track} />;
  return <RunningTrack recording={track.recording} />;
}

function Permissions() {
  if (!useLocationOff()) return <AllTheTimeOffer />;
  return <LocationOff detail="Tallmo needs your position to record a track." />;
}

function NewTrack() {
  const denied = useAccess() === 'denied';
  const start = useAction(async () => {
    if (!(await startTrack(`Track ${dayjs().format('D MMM HH:mm')}`))) return;
    following$.set(true);
    showTab('Map');
  });
  const footer = (
    <Button icon={faPlay} label="Start" disabled={denied} busy={start.busy} onPress={start.run} />
  );
  return (
    <Sheet title="Track" footer={footer}>
      <Card rows>
        <Row
          icon={faRoute}
          label="Record where you walk"
          detail={`Follow a path for a line, or go round a patch for its area. ${WHILE_WALKING}`}
        />
      </Card>
      <Permissions />
      <SavedTracks />
    </Sheet>
  );
}

function RunningTrack({ recording }: { recording: Recording }) {
  const { state, time, length, pause, stop } = useTrackControls(recording);
  const footer = (
    <Stack row gap="sm">
      <Button grow kind="secondary" {...pause} />
      <Button grow {...stop} />
    </Stack>
  );
  return (
    <Sheet title="Track" subtitle={state} footer={footer}>
      <Card>
        <Figures
          figures={[
            { label: 'Time', value: time },
            { label: 'Length', value: length },
            { label: 'Points', value: grouped(recording.pointCount) },
          ]}
        />
        <FieldError message={useValue(trackFault$.get)} />
      </Card>
      <Permissions />
      <SavedTracks />
    </Sheet>
  );
}
