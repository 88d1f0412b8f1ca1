import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { ActionTile } from '@/components/kit/ActionTile';
import { useAction } from '@/components/kit/useAction';
import { showStand } from '@/components/map/showOnMap';
import { askForLocation } from '@/stores/field/locationAccess';
import { navigateTo } from '@/stores/field/mapState';
import { surePosition, useGps } from '@/stores/field/position';
import { standById, standOfPlanAt, useMayWrite } from '@/stores/plan';
import { placePlotIn } from './PlotTool';

export function StandFieldActions({ standId }: { standId: string }) {
  const navigation = useNavigation();
  useGps(true);

  function newPlot() {
    const centre = surePosition();
    if (centre && standOfPlanAt(centre)?.id === standId) {
      return navigation.navigate('SamplePlot', { standId, centre, byGps: true });
    }
    const stand = standById(standId);
    if (stand) placePlotIn(stand);
  }

  const navigate = useAction(async () => {
    const stand = standById(standId);
    if (stand) showStand(stand);
    navigateTo(standId);
    await askForLocation();
  });

  return (
    <>
      {useMayWrite('samplePlot') && (
        <ActionTile icon={faCircleDot} label={t('New sample plot')} onPress={newPlot} />
      )}
      <ActionTile icon={faLocationArrow} label={t('Navigate')} onPress={navigate.run} />
    </>
  );
}
