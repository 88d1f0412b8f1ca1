import { useValue } from '@legendapp/state/react';
import { formatLength } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { useNow } from '@/components/kit/hooks';
import { dotted, formatAgo } from '@/helpers/format';
import { useLocationOff } from '@/stores/field/locationAccess';
import { noSignal$, usePosition } from '@/stores/field/position';
import { LOCATION_OFF } from './LocationOff';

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
