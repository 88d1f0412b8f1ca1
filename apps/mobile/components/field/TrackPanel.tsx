import { useValue } from '@legendapp/state/react';
import type { Recording } from '@tallmo/domain/field/recording';
import { t } from '@tallmo/domain/language';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/kit/Button';
import { RoundButton } from '@/components/kit/RoundButton';
import { space } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { trackFault$, useTrack } from '@/stores/field/track';
import { StatusPanel } from './StatusPanel';
import { useTrackControls } from './useTrackControls';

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

const styles = StyleSheet.create({ finish: { margin: space.xs, marginRight: space.sm } });
