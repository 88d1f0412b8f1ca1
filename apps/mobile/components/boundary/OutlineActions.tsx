import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import type { OutlineEditor } from './useOutlineEditor';

interface Action {
  label: string;
  /** Without it, the button is disabled. */
  run: (() => void) | undefined;
}

const RING_WORDS = {
  hole: { remove: t('Remove hole'), finish: t('Finish the hole'), cancel: t('Cancel the hole') },
  part: { remove: t('Remove part'), finish: t('Finish the part'), cancel: t('Cancel the part') },
};

/** What can be done to the selected corner, to the ring being added, or else to the whole. */
export function actionsOf(editor: OutlineEditor, redraw: Action['run']): Action[] {
  const { selection, adding, enclosed, fault, startAdding, stopAdding } = editor;
  if (selection) {
    const { kind, removeCorner, removeRing } = selection;
    return [
      { label: t('Remove corner'), run: removeCorner },
      ...(removeRing ? [{ label: RING_WORDS[kind].remove, run: removeRing }] : []),
    ];
  }
  if (adding) {
    const { finish, cancel } = RING_WORDS[adding.kind];
    return [{ label: adding.enclosed ? finish : cancel, run: stopAdding }];
  }
  return [
    ...(redraw ? [{ label: t('Redraw'), run: redraw }] : []),
    { label: t('Cut a hole'), run: () => startAdding('hole') },
    { label: t('Add a part'), run: () => startAdding('part') },
  ].map(({ label, run }) => ({ label, run: enclosed && !fault ? run : undefined }));
}

export function ActionRow({ actions }: { actions: Action[] }) {
  return (
    <Stack row gap="sm">
      {actions.map(({ label, run }) => (
        <Button
          key={label}
          grow
          small
          kind="secondary"
          label={label}
          disabled={!run}
          onPress={() => run?.()}
        />
      ))}
    </Stack>
  );
}
