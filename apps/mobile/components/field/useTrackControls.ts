import { faPause } from '@fortawesome/free-solid-svg-icons/faPause';
import { faPlay } from '@fortawesome/free-solid-svg-icons/faPlay';
import { faStop } from '@fortawesome/free-solid-svg-icons/faStop';
import { useNavigation } from '@react-navigation/native';
import {
  elapsedMs,
  formatElapsed,
  hasSignal,
  type Recording,
} from '@tallmo/domain/field/recording';
import { formatLength } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { useNow } from '@/components/kit/hooks';
import { useAction } from '@/components/kit/useAction';
import { useLocationOff } from '@/stores/field/locationAccess';
import { setTrackStatus } from '@/stores/field/track';
import { LOCATION_OFF } from './LocationOff';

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
