import { faPause } from '@fortawesome/free-solid-svg-icons/faPause';
import { faPlay } from '@fortawesome/free-solid-svg-icons/faPlay';
import { faStop } from '@fortawesome/free-solid-svg-icons/faStop';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import {
  elapsedMs,
  formatElapsed,
  hasSignal,
  type Recording,
} from '@tallmo/domain/field/recording';
import { formatLength } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/kit/Button';
import { useNow } from '@/components/kit/hooks';
import { RoundButton } from '@/components/kit/RoundButton';
import { useAction } from '@/components/kit/useAction';
import { space } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { useLocationOff } from '@/stores/field/locationAccess';
import { setTrackStatus, trackFault$, useTrack } from '@/stores/field/track';
import { LOCATION_OFF } from './LocationOff';
import { StatusPanel } from './StatusPanel';

export function TrackPanel() {
  const track = useTrack();
  return track ? <Panel recording={track.recording} /> : null;
}

function Panel({ recording }: { recording: Recording }) {
  const { state, time, length, pause, stop } = useTrackControls(recording);
  const fault = useValue(trackFault$.get);
  return (
    <StatusPanel
      name={t('Current track')}
      caption={state}
      figures={dotted(time, length)}
      fault={fault}
    >
      {recording.status === 'stopped' ? (
        <View style={styles.finish}>
          <Button small label={t('Finish')} onPress={stop.onPress} />
        </View>
      ) : (
        <>
          <RoundButton {...pause} />
          <RoundButton accent {...stop} />
        </>
      )}
    </StatusPanel>
  );
}

const STATES = { recording: t('Recording'), paused: t('Paused'), stopped: t('Track not saved') };

/** What the map's panel and the Track sheet both show of a recording, and their buttons. */
export function useTrackControls(recording: Recording) {
  const { navigate } = useNavigation();
  const now = useNow(1_000);
  const running = recording.status === 'recording';
  const hindrance = useLocationOff()
    ? LOCATION_OFF
    : !hasSignal(recording, now) && t('Waiting for GPS');
  const pause = useAction(() => setTrackStatus(running ? 'paused' : 'recording'));
  const stop = useAction(async () => {
    await setTrackStatus('stopped');
    navigate('Track');
  });
  return {
    state: (running && hindrance) || STATES[recording.status],
    time: formatElapsed(elapsedMs(recording, now)),
    length: formatLength(recording.lengthM),
    pause: running
      ? { icon: faPause, label: t('Pause'), onPress: pause.run }
      : { icon: faPlay, label: t('Resume'), onPress: pause.run },
    stop: { icon: faStop, label: t('Stop'), onPress: stop.run },
  };
}

const styles = StyleSheet.create({ finish: { margin: space.xs, marginRight: space.sm } });
