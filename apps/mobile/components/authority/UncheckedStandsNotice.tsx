import { plural, t } from '@tallmo/domain/language';
import { Notice } from '@/components/kit/Notice';
import { useProtections } from '@/stores/authority';
import { useRecords } from '@/stores/plan';

/** Goes with a list of overlapped stands, which must not pass for whole when it is not. */
export function UncheckedStandsNotice() {
  const protections = useProtections();
  const count = useRecords('stand').filter(({ id }) => protections.get(id)?.unchecked[0]).length;
  if (count === 0) return null;
  return (
    <Notice
      tone="warning"
      title={plural(
        count,
        '{{count}} stand is not fully checked',
        '{{count}} stands are not fully checked',
      )}
      detail={t('More stands than these may hold a protected area.')}
    />
  );
}
