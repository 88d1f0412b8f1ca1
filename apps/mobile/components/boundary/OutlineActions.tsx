import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import type { OutlineEditor } from './useOutlineEditor';

function actionsOf({ selection, adding, enclosed, fault, startAdding, stopAdding }: OutlineEditor) {
  if (selection) {
    const { kind, removeCorner, removeRing } = selection;
    return { 'Remove corner': removeCorner, ...(removeRing && { [`Remove ${kind}`]: removeRing }) };
  }
  if (adding)
    return { [`${adding.enclosed ? 'Finish' : 'Cancel'} the ${adding.kind}`]: stopAdding };
  const isSound = enclosed && !fault;
  return {
    'Cut a hole': isSound ? () => startAdding('hole') : undefined,
    'Add a part': isSound ? () => startAdding('part') : undefined,
  };
}

/** What can be done to the selected corner, to the ring being added, or else to the whole. */
export function OutlineActions({ editor }: { editor: OutlineEditor }) {
  return (
    <Stack row gap="sm">
      {Object.entries(actionsOf(editor)).map(([label, action]) => (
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
