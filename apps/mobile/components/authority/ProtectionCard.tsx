import { useNavigation } from '@react-navigation/native';
import { warningsOf, type Protection } from '@tallmo/domain/authority/protection';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { clearWords, layerNames, warningDetail, whyUnchecked } from '@/helpers/authorityWords';
import { useCatalogue, useLayerStates, useProtection } from '@/stores/authority';

/** However many layers warn, the stand's own figures stay on its first screen. */
const MOST_LINES = 3;

/** What the authority's layers say of a stand. */
export function ProtectionCard({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  const { omissions } = useCatalogue();
  const protection = useProtection(stand);
  if (!protection) return null;
  const warnings = warningsOf(protection);
  const open = () => navigation.navigate('StandProtection', { standId: stand.id });
  return (
    <Stack gap="sm">
      {warnings.length > 0 && (
        <Notice
          tone="danger"
          title={warnings.slice(0, MOST_LINES).join('\n')}
          detail={warningDetail(protection, stand.areaHa, MOST_LINES)}
          onPress={open}
        />
      )}
      <UncheckedNotice protection={protection} onPress={open} />
      {protection.state === 'clear' && (
        <Notice tone="success" title={clearWords(protection)} detail={omissions} onPress={open} />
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
  const names = layerNames(unchecked.map(({ layer }) => layer));
  const which =
    unchecked.length > MOST_LINES
      ? t('Not checked: {{count}} layers', { count: unchecked.length })
      : t('Not checked: {{names}}', { names });
  const isPartly = clear.length + overlaps.length > 0;
  return (
    <Notice
      tone="warning"
      title={isPartly ? which : t('Not checked')}
      detail={`${why}. ${t('The stand may hold a protected area that is not shown.')}`}
      onPress={onPress}
    />
  );
}
