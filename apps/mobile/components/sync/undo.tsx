import { t } from '@tallmo/domain/language';
import type { UndoPreview, UndoTarget } from '@tallmo/replica';
import { dequal } from 'dequal';
import { confirm } from '@/components/kit/dialog';
import { Stack } from '@/components/kit/Stack';
import { toast, toastFailure } from '@/components/kit/toast';
import { replica } from '@/stores/replica';
import { ChangesCard } from './ChangeList';

function confirmUndo({ changes, changedSince }: UndoPreview, title: string) {
  const overwrites = changedSince.length > 0;
  return confirm({
    title: overwrites ? t('Undo, and lose later changes?') : t('Undo this?'),
    message: title,
    content: (
      <Stack>
        <ChangesCard title={t('Changed since')} changes={changedSince} />
        <ChangesCard title={t('After the undo')} changes={changes} tense="outcome" />
      </Stack>
    ),
    confirmLabel: overwrites ? t('Undo anyway') : t('Undo'),
    destructive: overwrites,
  });
}

/** Gives whether it was undone. What has changed since is never overwritten without a question. */
export async function undoAction(
  target: UndoTarget,
  title: string,
  needsQuestion: (changes: UndoPreview['changes']) => boolean,
): Promise<boolean> {
  const preview = await replica().previewUndo(target);
  if (preview.impossible) throw new Error(preview.impossible);
  const asks = preview.changedSince.length > 0 || needsQuestion(preview.changes);
  if (asks && !(await confirmUndo(preview, title))) return false;
  // A colleague's change may have arrived while the question was open.
  if (asks && !dequal(preview, await replica().previewUndo(target))) {
    return undoAction(target, title, () => true);
  }
  await replica().undo(target);
  return true;
}

/** A stray tap must not throw away what was just entered. The piece of a split is no such thing. */
const dropsNewWork = (changes: UndoPreview['changes']) =>
  changes.some(({ action }) => action === 'delete') &&
  !changes.some(({ values }) => values.geometry);

/** Says that a save is done, with an Undo beside it. `seq` is what the save gave. */
export function toastUndoable(message: string, seq: number | undefined): void {
  if (seq === undefined) return toast(message);
  const run = () =>
    undoAction(seq, '', dropsNewWork).then((undone) => undone && toast(t('Undone')), toastFailure);
  toast(message, 'success', { label: t('Undo'), run });
}
