import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { touches, useHeldUp } from '@/stores/sync';
import { CHANGE_STATES } from './syncWords';

/** A tag for a record with a change that the server doesn't have. */
export function UnsentMark({ id }: { id: string }) {
  const change = useHeldUp().find((action) => touches(action, id));
  if (!change) return null;
  return (
    <Stack row>
      <Tag {...CHANGE_STATES[change.state]} />
    </Stack>
  );
}
