import { faPlay } from '@fortawesome/free-solid-svg-icons/faPlay';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useValue } from '@legendapp/state/react';
import type { Recording } from '@tallmo/domain/field/recording';
import { formatDate } from '@tallmo/domain/figures';
import { grouped, t } from '@tallmo/domain/language';
import dayjs from 'dayjs';
import { useEffect, useState } from 'react';
import { LocationOff } from '@/components/field/LocationOff';
import { SavedTracks } from '@/components/field/SavedTracks';
import { useTrackControls } from '@/components/field/TrackPanel';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import { showTab, useCloseWhen } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { formatTime } from '@/helpers/format';
import { askAllTheTime, mayAskAllTheTime } from '@/services/location/permission';
import { RECORDS_IN_BACKGROUND } from '@/services/location/trackUpdates';
import { useAccess, useLocationOff } from '@/stores/field/locationAccess';
import { following$ } from '@/stores/field/mapState';
import { startTrack, trackFault$, useTrack } from '@/stores/field/track';
import { FinishTrack } from './FinishTrack';

const WHILE_WALKING = RECORDS_IN_BACKGROUND
  ? t('It goes on with the phone in your pocket.')
  : t('In a browser, keep this page on screen while you walk.');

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
  return <LocationOff detail={t('Tallmo needs your position to record a track.')} />;
}

/** "Track 9 Jan 14:05" */
function trackName() {
  const now = dayjs();
  const day = formatDate(now).replace(` ${now.year()}`, '');
  return t('Track {{day}} {{time}}', { day, time: formatTime(now) });
}

function NewTrack() {
  const denied = useAccess() === 'denied';
  const start = useAction(async () => {
    if (!(await startTrack(trackName()))) return;
    following$.set(true);
    showTab('Map');
  });
  const footer = (
    <Button
      icon={faPlay}
      label={t('Start')}
      disabled={denied}
      busy={start.busy}
      onPress={start.run}
    />
  );
  return (
    <Sheet title={t('Track')} footer={footer}>
      <Card rows>
        <Row
          icon={faRoute}
          label={t('Record where you walk')}
          detail={`${t('Follow a path for a line, or go round a patch for its area.')} ${WHILE_WALKING}`}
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
    <Sheet title={t('Track')} subtitle={state} footer={footer}>
      <Card>
        <Figures
          figures={[
            { label: t('Time'), value: time },
            { label: t('Length'), value: length },
            { label: t('Points'), value: grouped(recording.pointCount) },
          ]}
        />
        <FieldError message={useValue(trackFault$.get)} />
      </Card>
      <Permissions />
      <SavedTracks />
    </Sheet>
  );
}

/** Offers the wider permission with its reason, for as long as the system would ask for it. */
function AllTheTimeOffer() {
  const granted = useAccess() === 'granted';
  const [mayAsk, setMayAsk] = useState(false);
  useEffect(() => void mayAskAllTheTime().then(setMayAsk), []);
  const ask = useAction(async () => {
    await askAllTheTime();
    setMayAsk(false);
  });
  if (!granted || !mayAsk) return null;
  return (
    <Notice
      title={t('For long tracks')}
      detail={t(
        'If the phone closes Tallmo, a track waits until you open it again. Allow location all the time, and it goes on by itself.',
      )}
    >
      <Button small kind="secondary" label={t('Allow all the time')} onPress={ask.run} />
    </Notice>
  );
}
