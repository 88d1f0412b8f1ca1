import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import type { OutlineEditor } from './useOutlineEditor';

type Actions = Record<string, (() => void) | undefined>;

/** What can be done to the selected corner, to the ring being added, or else to the whole. */
export function actionsOf(editor: OutlineEditor, redraw: (() => void) | undefined): Actions {
  const { selection, adding, enclosed, fault, startAdding, stopAdding } = editor;
  if (selection) {
    const { kind, removeCorner, removeRing } = selection;
    return { 'Remove corner': removeCorner, ...(removeRing && { [`Remove ${kind}`]: removeRing }) };
  }
  if (adding)
    return { [`${adding.enclosed ? 'Finish' : 'Cancel'} the ${adding.kind}`]: stopAdding };
  const isSound = enclosed && !fault;
  return {
    ...(redraw && { Redraw: isSound ? redraw : undefined }),
    'Cut a hole': isSound ? () => startAdding('hole') : undefined,
    'Add a part': isSound ? () => startAdding('part') : undefined,
  };
}

export function ActionRow({ actions }: { actions: Actions }) {
  return (
    <Stack row gap="sm">
      {Object.entries(actions).map(([label, action]) => (
        <Button
          key={label}
          grow
          small
          kind="secondary"
          label={label}
          disabled={!action}
          onPress={() => action?.()}
        />
      ))}
    </Stack>
  );
}
