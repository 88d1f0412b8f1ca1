import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import { formatDate } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { pictureKeysOf } from '@tallmo/domain/notes/photos';
import type { Note } from '@tallmo/domain/records/note';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { dotted } from '@/helpers/format';
import { useUploadState } from '@/stores/photos/photos';
import { touches, useHeldUp } from '@/stores/sync';

export const UPLOAD_TAGS = {
  pending: { ...CHANGE_STATES.queued, label: t('upload pending') },
  refused: { ...CHANGE_STATES.failed, label: t('upload refused') },
};

export function NoteTags({ note }: { note: Note }) {
  const { plannedAction, dueDate, importedToPlan } = note;
  const upload = useUploadState(pictureKeysOf(note));
  const change = useHeldUp().find((action) => touches(action, note.id));
  const timing = dotted(plannedAction && t('Planned'), dueDate && formatDate(dueDate));
  // Photos follow their note, so while they are pending that says it all.
  const sending =
    upload === 'sent' || change?.state === 'failed'
      ? change && CHANGE_STATES[change.state]
      : UPLOAD_TAGS[upload];
  if (!importedToPlan && !timing && !sending) return null;
  return (
    <Stack row wrap gap="xs">
      {importedToPlan && <Tag tone="success" icon={faCheck} label={t('In plan')} />}
      {!!timing && <Tag icon={plannedAction ? faFlag : faCalendar} label={timing} />}
      {sending && <Tag {...sending} />}
    </Stack>
  );
}
