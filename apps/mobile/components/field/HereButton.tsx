import { faLocationCrosshairs } from '@fortawesome/free-solid-svg-icons/faLocationCrosshairs';
import { isWeak } from '@tallmo/domain/field/fix';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { useEffect, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { dotted } from '@/helpers/format';
import { askForLocation, useAccess, useLocationOff } from '@/stores/field/locationAccess';
import { useGps } from '@/stores/field/position';
import { LocationOffLine } from './LocationOff';
import { usePositionWords } from './PositionPill';

/** Places something at the user's position, but never by a stale or weak fix. */
export function HereButton({ onPlace }: { onPlace: (point: LonLat) => void }) {
  useGps(true);
  const access = useAccess();
  const isOff = useLocationOff();
  const { fix, words } = usePositionWords();
  const point = fix && !isWeak(fix) ? fix.point : undefined;
  // At first use, the press comes before the permission and the fix.
  const [wanted, setWanted] = useState(false);
  const want = useAction(async () => setWanted(await askForLocation()));

  useEffect(() => {
    if (!wanted || !point) return;
    setWanted(false);
    onPlace(point);
  }, [wanted, point, onPlace]);

  if (isOff) return <LocationOffLine />;
  return (
    <Stack gap="xs">
      <Button
        small
        icon={faLocationCrosshairs}
        label={t('Use my position')}
        busy={want.busy || wanted}
        disabled={access === 'granted' && !point}
        onPress={want.run}
      />
      {access === 'granted' && (
        <Text variant="value" tone={point ? 'muted' : 'warning'} centered>
          {dotted(fix && (point ? t('Accuracy') : t('The signal is too weak')), words)}
        </Text>
      )}
    </Stack>
  );
}
