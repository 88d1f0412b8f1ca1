import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { faTowerCell } from '@fortawesome/free-solid-svg-icons/faTowerCell';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { Pill } from '@/components/kit/Pill';
import { useRefusedPhotos, useUnsentPhotoCount } from '@/stores/photos/photos';
import { isOnItsWay, syncStatus$, useHeldUp } from '@/stores/sync';
import { useLeftDrafts } from './leftDrafts';
import { bannerWords, CHANGE_STATES, type Tally } from './syncWords';

function lookOf({ conflicts, failed, lost, waiting, photos, drafts }: Tally, deviceFails: boolean) {
  if (failed > 0 || deviceFails) return CHANGE_STATES.failed;
  if (conflicts > 0) return CHANGE_STATES.conflict;
  if (lost > 0) return CHANGE_STATES.lost;
  if (waiting + photos > 0) return CHANGE_STATES.queued;
  return { icon: drafts > 0 ? faPen : faTowerCell, tone: 'plain' } as const;
}

export function SyncBanner() {
  const { navigate } = useNavigation();
  const outcome = useValue(() => syncStatus$.get().outcome);
  const changes = useHeldUp();
  const count = (wanted: string) => changes.filter(({ state }) => state === wanted).length;
  const tally = {
    conflicts: count('conflict'),
    failed: count('failed') + useRefusedPhotos().length,
    lost: count('lost'),
    waiting: changes.filter(isOnItsWay).length,
    photos: useUnsentPhotoCount(),
    drafts: useLeftDrafts().length,
  };

  const label = bannerWords(outcome, tally);
  if (!label) return null;
  const { icon, tone } = lookOf(tally, outcome === 'storageFull' || outcome === 'deviceTrouble');
  return (
    <View aria-live="polite" style={styles.banner}>
      <Pill label={label} icon={icon} tone={tone} onPress={() => navigate('WaitingChanges')} />
    </View>
  );
}

const styles = StyleSheet.create({ banner: { flexShrink: 1, maxWidth: '100%' } });
