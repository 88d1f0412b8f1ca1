import { kindOf } from '@tallmo/domain/records/kinds';
import { standIdOf } from '@tallmo/domain/wording/changes';
import type { Choice, Conflict } from '@tallmo/replica';
import { anotherTry } from '@/components/boundary/openTools';
import { Button } from '@/components/kit/Button';
import { confirm } from '@/components/kit/dialog';
import { Stack } from '@/components/kit/Stack';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { replica } from '@/stores/replica';
import { ChangesCard } from './ChangeList';
import type { Choices } from './conflictChoices';

/** What keeping theirs does besides dropping my side of the disputes. */
export function Fallout({ conflicts }: { conflicts: Conflict[] }) {
  return (
    <Stack>
      <ChangesCard
        title="This goes too"
        changes={conflicts.flatMap(({ orphans, goesWith }) => [...orphans, ...goesWith])}
      />
      <ChangesCard title="This is kept" changes={conflicts.flatMap(({ facts }) => facts)} />
    </Stack>
  );
}

export const dropsMore = ({ orphans, goesWith }: Conflict) => orphans.length + goesWith.length > 0;

const confirmFallout = (conflict: Conflict) =>
  confirm({
    title: 'Keep theirs, and drop more?',
    message: "Some of your work can't stand without your change.",
    content: <Fallout conflicts={[conflict]} />,
    confirmLabel: 'Keep theirs',
    destructive: true,
  });

export function ConflictButtons({ conflict, choices }: { conflict: Conflict; choices: Choices }) {
  const { kind, ref, orphans, heir, outlines } = conflict;
  const { side, records, byRecord } = choices;
  const { run: settle } = useAction(
    async (keep: Choice['keep'], next: () => void = () => toast('Conflict settled')) => {
      const losesWork =
        typeof keep === 'object' && 'records' in keep && losesOrphans(conflict, records);
      const asks = keep === 'theirs' ? dropsMore(conflict) : losesWork;
      if (asks && !(await confirmFallout(losesWork ? { ...conflict, goesWith: [] } : conflict)))
        return;
      await replica().resolve([{ conflict, keep }]);
      next();
    },
  );

  if (kind === 'iDeleted' && !byRecord && !outlines) {
    return (
      <>
        <Button
          label={`Keep the ${kindOf(ref.entity).label.toLowerCase()}`}
          onPress={() => settle('theirs')}
        />
        <Button kind="secondary" label="Delete anyway" onPress={() => settle('mine')} />
      </>
    );
  }

  const move = heir && !outlines && (
    <Button
      kind="secondary"
      label={`Move my work to stand ${heir.number}`}
      onPress={() => settle({ moveTo: heir.id })}
    />
  );
  if (kind === 'theyDeleted' && !byRecord && !outlines) {
    const hasWork = orphans.length > 0;
    return (
      <>
        <Button
          label={hasWork ? 'Restore with my work' : 'Restore with my edit'}
          onPress={() => settle('mine')}
        />
        {move}
        <Button
          kind={move ? 'plain' : 'secondary'}
          label="Leave it deleted"
          onPress={() => settle('theirs')}
        />
      </>
    );
  }

  const tryAgain = anotherTry(conflict);
  if (tryAgain) {
    return (
      <Stack row>
        <Button grow kind="secondary" label="Keep theirs" onPress={() => settle('theirs')} />
        <Button grow label="Try again" onPress={() => settle('theirs', tryAgain)} />
      </Stack>
    );
  }

  return (
    <>
      {move}
      {side ? (
        <Stack row>
          {(['theirs', 'mine'] as const).map((kept) => (
            <Button
              key={kept}
              grow
              kind={kept === side ? 'primary' : 'secondary'}
              label={kept === 'mine' ? 'Keep mine' : 'Keep theirs'}
              disabled={kept === 'mine' && !!outlines?.unfit}
              onPress={() => settle(kept)}
            />
          ))}
        </Stack>
      ) : (
        <Button label="Save choices" onPress={() => settle({ records })} />
      )}
    </>
  );
}

const losesOrphans = ({ orphans }: Conflict, records: Choices['records']) =>
  orphans.some((orphan) => records[standIdOf(orphan) ?? ''] === 'theirs');
