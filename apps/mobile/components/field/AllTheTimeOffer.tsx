import { t } from '@tallmo/domain/language';
import { useEffect, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Notice } from '@/components/kit/Notice';
import { useAction } from '@/components/kit/useAction';
import { askAllTheTime, mayAskAllTheTime } from '@/services/location/permission';
import { useAccess } from '@/stores/field/locationAccess';

/** Offers the wider permission with its reason, for as long as the system would ask for it. */
export function AllTheTimeOffer() {
  const granted = useAccess() === 'granted';
  const [mayAsk, setMayAsk] = useState(false);
  useEffect(() => void mayAskAllTheTime().then(setMayAsk), []);
  const ask = useAction(async () => {
    await askAllTheTime();
    setMayAsk(false);
  });
  if (!granted || !mayAsk) return null;
  return (
    <Notice
      title={t('For long tracks')}
      detail={t(
        'If the phone closes Tallmo, a track waits until you open it again. Allow location all the time, and it goes on by itself.',
      )}
    >
      <Button small kind="secondary" label={t('Allow all the time')} onPress={ask.run} />
    </Notice>
  );
}
