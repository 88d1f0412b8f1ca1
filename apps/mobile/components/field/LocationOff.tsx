import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { inform } from '@/components/kit/dialog';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { openSystemSettings } from '@/services/location/permission';
import { access$, askForLocation } from '@/stores/field/locationAccess';

export const LOCATION_OFF = t('Location is off');

export async function openLocationSettings(): Promise<void> {
  if (openSystemSettings) return openSystemSettings(access$.peek());
  // A question that was only dismissed has left no setting to change.
  if (await askForLocation()) return;
  await inform(
    t('Allow location in your browser'),
    t('Open the site settings from the icon beside the address, and set Location to Allow.'),
  );
}

function SettingsButton() {
  const { run } = useAction(openLocationSettings);
  return <Button small kind="secondary" icon={faGear} label={t('Open settings')} onPress={run} />;
}

/** `detail` says what the user misses without it. */
export function LocationOff({ detail }: { detail: string }) {
  return (
    <Notice tone="warning" title={LOCATION_OFF} detail={detail}>
      <SettingsButton />
    </Notice>
  );
}

/** The same in one line, for a panel that must leave the map free for a tap. */
export function LocationOffLine() {
  return (
    <Stack row gap="sm">
      <Stack grow>
        <Text variant="label" tone="warning">
          {LOCATION_OFF}
        </Text>
      </Stack>
      <SettingsButton />
    </Stack>
  );
}
