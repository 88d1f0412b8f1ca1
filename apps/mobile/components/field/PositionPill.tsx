import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { useNavigation } from '@react-navigation/native';
import { isWeak } from '@tallmo/domain/field/fix';
import { t } from '@tallmo/domain/language';
import { Pill } from '@/components/kit/Pill';
import { useAction } from '@/components/kit/useAction';
import { dotted } from '@/helpers/format';
import { useAccess, useLocationOff } from '@/stores/field/locationAccess';
import { standOfPlanAt } from '@/stores/field/position';
import { standName, useFromPlan } from '@/stores/plan';
import { openLocationSettings } from './LocationOff';
import { useMapCrowded } from './StatusPanel';
import { usePositionWords } from './usePositionWords';

export function PositionPill() {
  const { navigate } = useNavigation();
  const access = useAccess();
  const { fix, words, searching } = usePositionWords();
  const stand = useFromPlan(() => fix && standOfPlanAt(fix.point));
  const crowded = useMapCrowded();
  const settings = useAction(openLocationSettings);

  if (useLocationOff()) {
    return <Pill icon={faGear} label={dotted(words, t('Open settings'))} onPress={settings.run} />;
  }
  // Navigate's panel also says when the position is missing or stale.
  if (access !== 'granted' || crowded) return null;
  if (!fix) return <Pill busy={searching} tone={searching ? 'plain' : 'waiting'} label={words} />;
  if (!stand) return <Pill label={dotted(t('Outside the stands'), words)} />;
  const name = standName(stand);
  const place = isWeak(fix)
    ? t('You are near stand {{name}}', { name })
    : t('You are in stand {{name}}', { name });
  return (
    <Pill label={dotted(place, words)} onPress={() => navigate('Stand', { standId: stand.id })} />
  );
}
