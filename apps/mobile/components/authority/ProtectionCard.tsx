import { useNavigation } from '@react-navigation/native';
import { overlapWords, type Protection } from '@tallmo/domain/authority/protection';
import type { Stand } from '@tallmo/domain/records/stand';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { layerNames, overlapDetail, whyUnchecked } from '@/helpers/authorityWords';
import { formatDate } from '@/helpers/format';
import { useCatalogue, useLayerStates, useProtection } from '@/stores/authority';

/** What the authority's layers say of a stand. */
export function ProtectionCard({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  const { omissions } = useCatalogue();
  const protection = useProtection(stand);
  if (!protection) return null;
  const open = () => navigation.navigate('StandProtection', { standId: stand.id });
  return (
    <Stack gap="sm">
      {protection.overlaps.map((overlap) => (
        <Notice
          key={overlap.layer.id}
          tone="danger"
          title={overlapWords(overlap)}
          detail={overlapDetail(overlap, stand.areaHa)}
          onPress={open}
        />
      ))}
      <UncheckedNotice protection={protection} onPress={open} />
      {protection.state === 'clear' && (
        <Notice
          tone="success"
          title={`Nothing registered in these layers as of ${formatDate(protection.clearAsOf)}`}
          detail={omissions}
          onPress={open}
        />
      )}
    </Stack>
  );
}

function UncheckedNotice({ protection, onPress }: { protection: Protection; onPress(): void }) {
  const states = useLayerStates();
  const { unchecked, clear, overlaps } = protection;
  const [first] = unchecked;
  if (!first) return null;
  const why = whyUnchecked(first, states);
  const isPartly = clear.length + overlaps.length > 0;
  return (
    <Notice
      tone="warning"
      title={
        isPartly ? `Not checked: ${layerNames(unchecked.map(({ layer }) => layer))}` : 'Not checked'
      }
      detail={`${why}. The stand may hold a protected area that is not shown.`}
      onPress={onPress}
    />
  );
}
