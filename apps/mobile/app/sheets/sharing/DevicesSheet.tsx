import { faMobileScreen } from '@fortawesome/free-solid-svg-icons/faMobileScreen';
import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import { t } from '@tallmo/domain/language';
import type { Device } from '@tallmo/domain/sharing';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { DangerRow, Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { FromServer } from '@/components/sharing/FromServer';
import { dotted, formatDay } from '@/helpers/format';
import { devices } from '@/stores/sharing';
import { useServerList } from '@/stores/serverList';

const nameOf = ({ name }: Device) => name ?? t('Unnamed device');

export function DevicesSheet() {
  const list = useServerList(devices);
  const { run: signOut } = useAction(async (device?: Device) => {
    const confirmed = await confirm({
      title: device
        ? t('Sign out {{device}}?', { device: nameOf(device) })
        : t('Sign out all other devices?'),
      message: t(
        'A device is locked out as soon as it has coverage. Its unsent work waits there until you sign in on it again.',
      ),
      confirmLabel: t('Sign out'),
      destructive: true,
    });
    if (!confirmed) return;
    await devices.signOut(device?.id);
    toast(t('Signed out'));
    await list.refresh();
  });

  return (
    <Sheet full title={t('Devices')}>
      <FromServer list={list} noun="devices">
        {(items) => (
          <>
            <Card rows>
              {items.map((device) => (
                <Row
                  key={device.id}
                  icon={faMobileScreen}
                  label={nameOf(device)}
                  detail={dotted(
                    t('Signed in {{day}}', { day: formatDay(device.signedInAt) }),
                    !device.isThis && t('Last used {{day}}', { day: formatDay(device.usedAt) }),
                  )}
                  tag={device.isThis ? t('This device') : undefined}
                  onPress={device.isThis ? undefined : () => signOut(device)}
                />
              ))}
            </Card>
            {items.length > 1 && (
              <Card rows>
                <DangerRow
                  icon={faRightFromBracket}
                  label={t('Sign out all other devices')}
                  onPress={() => signOut()}
                />
              </Card>
            )}
          </>
        )}
      </FromServer>
    </Sheet>
  );
}
