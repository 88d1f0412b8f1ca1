import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { isWeak } from '@tallmo/domain/field/fix';
import { formatLength } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { useNow } from '@/components/kit/hooks';
import { Pill } from '@/components/kit/Pill';
import { useAction } from '@/components/kit/useAction';
import { dotted, formatAgo } from '@/helpers/format';
import { useAccess, useLocationOff } from '@/stores/field/locationAccess';
import { noSignal$, usePosition } from '@/stores/field/position';
import { standName, standOfPlanAt, useFromPlan } from '@/stores/plan';
import { LOCATION_OFF, openLocationSettings } from './LocationOff';
import { useMapCrowded } from './StatusPanel';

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

/** A fresh fix and its accuracy in words, or else why there is none. */
export function usePositionWords() {
  const fix = usePosition();
  const isOff = useLocationOff();
  const noSignal = useValue(noSignal$);
  const now = Math.max(useNow(), Date.now());
  if (fix && !fix.stale) return { fix, words: `±${formatLength(fix.accM)}` };
  if (fix) return { words: dotted(t('Position is stale'), formatAgo(fix.at, now)) };
  if (isOff) return { words: LOCATION_OFF };
  if (noSignal) return { words: t('No position. Is location switched on?') };
  return { searching: true, words: t('Finding your position…') };
}
