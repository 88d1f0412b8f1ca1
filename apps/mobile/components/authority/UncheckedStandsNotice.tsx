import { Notice } from '@/components/kit/Notice';
import { formatCount } from '@/helpers/format';
import { useProtections } from '@/stores/authority';

/** Goes with a list of overlapped stands, which must not pass for whole when it is not. */
export function UncheckedStandsNotice() {
  const count = [...useProtections().values()].filter(({ unchecked }) => unchecked[0]).length;
  if (count === 0) return null;
  return (
    <Notice
      tone="warning"
      title={`${formatCount(count, 'stand is', 'stands are')} not fully checked`}
      detail="More stands than these may hold a protected area."
    />
  );
}
