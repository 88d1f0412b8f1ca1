import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { faLocationCrosshairs } from '@fortawesome/free-solid-svg-icons/faLocationCrosshairs';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { faRuler } from '@fortawesome/free-solid-svg-icons/faRuler';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { StyleSheet } from 'react-native';
import { useTabShown } from '@/components/kit/navigation';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { IdleControls } from '@/components/map/MapTool';
import { ToolButton } from '@/components/map/ToolButton';
import { askForLocation, useAccess } from '@/stores/field/locationAccess';
import { following$ } from '@/stores/field/mapState';
import { useGps } from '@/stores/field/position';
import { useTrackStatus } from '@/stores/field/track';
import { startTool } from '@/stores/map/tools';
import { useMayWrite } from '@/stores/plan';
import { MEASURE_TOOL, MeasureTool } from './MeasureTool';
import { NavigatePanel } from './NavigatePanel';
import { PlotTool, startPlotTool } from './PlotTool';
import { PositionPill } from './PositionPill';
import { TrackPanel } from './TrackPanel';

export function FieldControls() {
  useGps(useTabShown());
  return (
    <>
      <IdleControls side="left">
        <NavigatePanel />
        <TrackPanel />
        <PositionPill />
        <ToolButtons />
      </IdleControls>
      <MeasureTool />
      <PlotTool />
    </>
  );
}

function ToolButtons() {
  const { navigate } = useNavigation();
  const denied = useAccess() === 'denied';
  const following = useValue(following$.get) && !denied;
  const follow = useAction(async () => following$.set(!following && (await askForLocation())));
  const hasTrack = useTrackStatus() !== undefined;
  return (
    <Stack row wrap gap="xs" style={styles.buttons}>
      <ToolButton
        icon={faLocationCrosshairs}
        label={t('GPS follow')}
        short="GPS"
        on={following}
        disabled={denied}
        onPress={follow.run}
      />
      <ToolButton
        icon={faRoute}
        label={t('Track')}
        accent={hasTrack}
        disabled={denied && !hasTrack}
        onPress={() => navigate('Track')}
      />
      <ToolButton icon={faRuler} label={t('Measure')} onPress={() => startTool(MEASURE_TOOL)} />
      {useMayWrite('samplePlot') && (
        <ToolButton
          icon={faCircleDot}
          label={t('Sample plot')}
          short={t('Plot')}
          onPress={() => startPlotTool()}
        />
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ buttons: { pointerEvents: 'box-none' } });
