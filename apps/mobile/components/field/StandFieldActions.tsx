import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { useNavigation } from '@react-navigation/native';
import { isWeak } from '@tallmo/domain/field/fix';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { ActionTile } from '@/components/kit/ActionTile';
import { useAction } from '@/components/kit/useAction';
import { showStand } from '@/components/map/showOnMap';
import { askForLocation } from '@/stores/field/locationAccess';
import { navigateTo } from '@/stores/field/mapState';
import { freshFix, useGps } from '@/stores/field/position';
import { standOfPlanAt, useMayWrite } from '@/stores/plan';
import { placePlotIn } from './PlotTool';

export function StandFieldActions({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  useGps(true);

  function newPlot() {
    const fix = freshFix();
    if (fix && !isWeak(fix) && standOfPlanAt(fix.point)?.id === stand.id) {
      return navigation.navigate('SamplePlot', {
        standId: stand.id,
        centre: fix.point,
        byGps: true,
      });
    }
    placePlotIn(stand);
  }

  const navigate = useAction(async () => {
    showStand(stand);
    navigateTo(stand.id);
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
