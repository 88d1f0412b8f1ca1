import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { faShieldHalved } from '@fortawesome/free-solid-svg-icons/faShieldHalved';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { LIMITS } from '@tallmo/domain/limits';
import { BASEMAP_IDS, BASEMAP_LABELS, type BasemapId } from '@tallmo/domain/maps/basemaps';
import { OFFLINE_BYTES, OFFLINE_MARGIN_M } from '@tallmo/domain/maps/offlineArea';
import type { OfflineArea, PartStatus } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { Notice } from '@/components/kit/Notice';
import { DeleteRow, Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { BASEMAP_ICONS } from '@/components/map/BasemapPicker';
import { formatBytes } from '@/helpers/format';
import { maps } from '@/stores/maps';
import { basemaps$, usePartStatuses, useStorage } from '@/stores/offline';
import type { PlanEntry } from '@/stores/plans';

const here = (bytes: number) => ({
  detail: 'On this device',
  value: bytes > 0 ? formatBytes(bytes) : undefined,
});

const about = (bytes: number) => (bytes > 0 ? `About ${formatBytes(bytes)}` : undefined);

const partWords = (status: PartStatus | undefined) =>
  status?.ready ? here(status.storedBytes) : { value: about(status?.missingBytes ?? 0) };

/** Each part of an area with its size: the real one where it is here, and otherwise a guess. */
export function AreaContents({ plan, area }: { plan: PlanEntry; area: OfflineArea }) {
  const parts = usePartStatuses(plan.id);
  const served = useValue(basemaps$.get);
  const noPhotos = parts?.photos.ready && parts.photos.storedBytes === 0;

  function mapWords(id: BasemapId) {
    const map = area.basemaps.find((stored) => stored.id === id);
    if (map?.done) return map.bytes > 0 ? here(map.bytes) : { detail: 'Has nothing for this area' };
    if (map) {
      return {
        detail:
          map.bytes > 0
            ? `${formatBytes(map.bytes)} on this device`
            : `${OFFLINE_MARGIN_M} m around each stand`,
        value: about(map.estimatedBytes),
      };
    }
    const source = served?.find((basemap) => basemap.id === id);
    if (!source) return { detail: 'Your server has no source for this map' };
    return { detail: source.offline ? 'Not on this device' : 'Its licence allows no offline copy' };
  }

  return (
    <>
      <Card rows>
        <Row icon={faTree} label="Stands and notes" {...here(useStorage(plan).records)} />
        <Row icon={faShieldHalved} label="Authority layers" {...partWords(parts?.authority)} />
        {BASEMAP_IDS.map((id) => (
          <Row
            key={id}
            icon={BASEMAP_ICONS[id]}
            label={`${BASEMAP_LABELS[id]} map`}
            {...mapWords(id)}
          />
        ))}
        {!noPhotos && <Row icon={faImage} label="Photos" {...partWords(parts?.photos)} />}
      </Card>
      {area.strays?.[0] && (
        <Notice
          tone="warning"
          title={
            area.strays[1]
              ? `Stands ${area.strays.join(', ')} are left out`
              : `Stand ${area.strays[0]} is left out`
          }
          detail={`A corner lies more than ${LIMITS.standSpanKm} km from the rest. Correct the boundary to get its maps.`}
        />
      )}
      {area.basemaps
        .filter(({ topZoom, maxZoom }) => topZoom < maxZoom)
        .map(({ id, topZoom, maxZoom }) => (
          <Notice
            key={id}
            title={`Less detail in the ${id} map`}
            detail={`To stay within ${formatBytes(OFFLINE_BYTES)} it stops at zoom ${topZoom} of ${maxZoom}. Closer in, it is enlarged.`}
          />
        ))}
    </>
  );
}

export function RemoveDownload({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const { total } = useStorage(plan);
  const remove = useAction(async () => {
    const confirmed = await confirm({
      title: `Remove ${plan.name} from this device?`,
      message:
        'You will need coverage to open it again. Unsent changes and photos are kept, and sent as usual.',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (!confirmed) return;
    navigation.goBack();
    await maps().offline.remove(plan.id);
    toast('Download removed');
  });
  // A plan that has never reached the server could not be fetched again.
  if (!plan.syncedAt) return null;
  return (
    <Card rows>
      <DeleteRow label="Remove download" value={formatBytes(total)} onPress={remove.run} />
    </Card>
  );
}
