import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { faShieldHalved } from '@fortawesome/free-solid-svg-icons/faShieldHalved';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { plural, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { BASEMAP_IDS, BASEMAP_WORDS, type BasemapId } from '@tallmo/domain/maps/basemaps';
import { OFFLINE_BYTES, OFFLINE_MARGIN_M } from '@tallmo/domain/maps/offlineArea';
import type { OfflineArea, PartStatus, PlanEntry } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { confirmRemove } from '@/components/kit/dialog';
import { Notice } from '@/components/kit/Notice';
import { DangerRow, Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { BASEMAP_ICONS } from '@/components/map/BasemapPicker';
import { formatBytes } from '@/helpers/format';
import { basemaps$, maps } from '@/stores/maps';
import { usePartStatuses, useStorage } from '@/stores/offline';

const here = (bytes: number) => ({
  detail: t('On this device'),
  value: bytes > 0 ? formatBytes(bytes) : undefined,
});

const about = (bytes: number) =>
  bytes > 0 ? t('About {{size}}', { size: formatBytes(bytes) }) : undefined;

const partWords = (status: PartStatus | undefined) =>
  status?.ready ? here(status.storedBytes) : { value: about(status?.missingBytes ?? 0) };

/** Each part of an area with its size: the real one where it is here, and otherwise a guess. */
export function AreaContents({ plan, area }: { plan: PlanEntry; area: OfflineArea }) {
  const parts = usePartStatuses(plan.id);
  const served = useValue(basemaps$.get);
  const noPhotos = parts?.photos.ready && parts.photos.storedBytes === 0;

  function mapWords(id: BasemapId) {
    const map = area.basemaps.find((stored) => stored.id === id);
    if (map?.done)
      return map.bytes > 0 ? here(map.bytes) : { detail: t('Has nothing for this area') };
    if (map) {
      return {
        detail:
          map.bytes > 0
            ? t('{{size}} on this device', { size: formatBytes(map.bytes) })
            : t('{{metres}} m around each stand', { metres: OFFLINE_MARGIN_M }),
        value: about(map.estimatedBytes),
      };
    }
    const source = served?.find((basemap) => basemap.id === id);
    if (!source) return { detail: t('Your server has no source for this map') };
    return {
      detail: source.offline ? t('Not on this device') : t('Its licence allows no offline copy'),
    };
  }

  return (
    <>
      <Card rows>
        <Row icon={faTree} label={t('Stands and notes')} {...here(useStorage(plan).records)} />
        <Row icon={faShieldHalved} label={t('Authority layers')} {...partWords(parts?.authority)} />
        {BASEMAP_IDS.map((id) => (
          <Row
            key={id}
            icon={BASEMAP_ICONS[id]}
            label={BASEMAP_WORDS[id].title}
            {...mapWords(id)}
          />
        ))}
        {!noPhotos && <Row icon={faImage} label={t('Photos')} {...partWords(parts?.photos)} />}
      </Card>
      {area.strays?.[0] && (
        <Notice
          tone="warning"
          title={plural(
            area.strays.length,
            'Stand {{names}} is left out',
            'Stands {{names}} are left out',
            { names: area.strays.join(', ') },
          )}
          detail={t(
            'A corner lies more than {{km}} km from the rest. Correct the boundary to get its maps.',
            { km: LIMITS.standSpanKm },
          )}
        />
      )}
      {area.basemaps
        .filter(({ topZoom, maxZoom }) => topZoom < maxZoom)
        .map(({ id, topZoom, maxZoom }) => (
          <Notice
            key={id}
            title={BASEMAP_WORDS[id].lessDetail}
            detail={t(
              'To stay within {{size}} it stops at zoom {{topZoom}} of {{maxZoom}}. Closer in, it is enlarged.',
              { size: formatBytes(OFFLINE_BYTES), topZoom, maxZoom },
            )}
          />
        ))}
    </>
  );
}

export function RemoveDownload({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const { total } = useStorage(plan);
  const remove = useAction(async () => {
    const confirmed = await confirmRemove(
      t('Remove {{plan}} from this device?', { plan: plan.name }),
      t(
        'You will need coverage to open it again. Unsent changes and photos are kept, and sent as usual.',
      ),
    );
    if (!confirmed) return;
    navigation.goBack();
    await maps().offline.remove(plan.id);
    toast(t('Download removed'));
  });
  // A plan that has never reached the server could not be fetched again.
  if (!plan.syncedAt) return null;
  return (
    <Card rows>
      <DangerRow label={t('Remove download')} value={formatBytes(total)} onPress={remove.run} />
    </Card>
  );
}
