import type { Choice, Conflict } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { replica } from '@/stores/replica';
import type { Side } from './FieldChoice';

interface Props {
  conflict: Conflict;
  sideOf(field: string): Side;
}

export function ConflictButtons({ conflict, sideOf }: Props) {
  const { kind, contested, onlyMine } = conflict;
  const { run: settle } = useAction(async (keep: Choice['keep']) => {
    await replica().resolve([{ conflict, keep }]);
    toast('Conflict settled');
  });

  if (kind !== 'bothEdited') {
    const [edit, deletion, whose] =
      kind === 'theyDeleted'
        ? (['mine', 'theirs', 'my'] as const)
        : (['theirs', 'mine', 'their'] as const);
    return (
      <>
        <Button label={`Restore with ${whose} edit`} onPress={() => settle(edit)} />
        <Button kind="secondary" label="Delete" onPress={() => settle(deletion)} />
      </>
    );
  }

  const chosen = contested.filter((field) => sideOf(field) === 'mine');
  const kept = [...chosen, ...onlyMine];
  const allMine = chosen.length === contested.length;
  if (!allMine && kept.length > 0) {
    return <Button label="Save choices" onPress={() => settle(kept)} />;
  }
  return (
    <Stack row>
      <Button
        grow
        kind={allMine ? 'secondary' : 'primary'}
        label="Keep theirs"
        onPress={() => settle('theirs')}
      />
      <Button
        grow
        kind={allMine ? 'primary' : 'secondary'}
        label="Keep mine"
        onPress={() => settle('mine')}
      />
    </Stack>
  );
}
