import { grouped } from '@tallmo/domain/values';
import type { Conflict } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { List } from '@/components/kit/List';
import { useCloseWhen, type ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { Row } from '@/components/kit/Row';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { CHANGE_STATES } from '@/components/sync/changeStates';
import { dropsMore, Fallout } from '@/components/sync/ConflictButtons';
import { authorNames, conflictTitle, disputedName, sidesOf } from '@/components/sync/conflictWords';
import type { Side } from '@/components/sync/FieldChoice';
import { formatCount } from '@/helpers/format';
import { useConflicts } from '@/stores/conflicts';
import { replica } from '@/stores/replica';
import { useNameOf } from '@/stores/sync';

const CONSEQUENCES = {
  mine: 'Your values apply, and what they deleted is restored. What you deleted goes, with their work on it. Their other changes stay.',
  theirs: "Your changes are dropped. A stand's dropped values stay in its history.",
};

export function ConflictsSheet({ navigation: { navigate } }: ScreenProps<'Conflicts'>) {
  const { readings, failure } = useConflicts();
  const nameOf = useNameOf();
  const conflicts = (readings ?? []).filter((reading) => reading.status === 'ready');
  const notReady = (readings?.length ?? 0) - conflicts.length;
  useCloseWhen(readings?.length === 0);

  const { run: keepAll } = useAction(async (keep: Side) => {
    const settled = conflicts.filter(({ outlines }) => keep === 'theirs' || !outlines?.unfit);
    const count = formatCount(settled.length, 'conflict');
    const confirmed = await confirm({
      title: `Keep ${keep} in ${count}?`,
      message: CONSEQUENCES[keep],
      content: keep === 'theirs' && conflicts.some(dropsMore) && <Fallout conflicts={conflicts} />,
      confirmLabel: `Keep ${keep}`,
    });
    if (!confirmed) return;
    await replica().resolve(settled.map((conflict) => ({ conflict, keep })));
    toast(`${count} settled`);
  });

  function renderItem({ item }: { item: Conflict }) {
    const { mine, theirs } = sidesOf(item);
    return (
      <Card rows>
        <Row
          icon={CHANGE_STATES.conflict.icon}
          label={item.disputes.length > 1 ? conflictTitle(item) : disputedName(item)}
          detail={`Mine: ${mine}\nTheirs (${authorNames(item, nameOf)}): ${theirs}`}
          onPress={() => navigate('Conflict', { seq: item.seq })}
        />
      </Card>
    );
  }

  return (
    <Sheet
      scroll={false}
      title="Conflicts"
      subtitle={readings && `${grouped(conflicts.length)} to settle`}
      toolbar={
        notReady > 0 && (
          <Notice
            title={`${formatCount(notReady, 'conflict')} can't be settled yet`}
            detail="Sync, and save or discard your drafts."
            onPress={() => navigate('WaitingChanges', undefined, { pop: true })}
          />
        )
      }
      footer={
        conflicts.length > 0 && (
          <Stack row>
            <Button
              grow
              kind="secondary"
              label="Keep all theirs"
              onPress={() => keepAll('theirs')}
            />
            <Button grow label="Keep all mine" onPress={() => keepAll('mine')} />
          </Stack>
        )
      }
    >
      {failure ? (
        <ErrorState title="The conflicts could not be read" message={failure} />
      ) : readings ? (
        <List
          data={conflicts}
          extraData={nameOf}
          keyExtractor={({ seq }) => String(seq)}
          renderItem={renderItem}
        />
      ) : (
        <LoadingState title="Reading the conflicts" />
      )}
    </Sheet>
  );
}
