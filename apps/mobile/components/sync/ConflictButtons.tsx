import { t } from '@tallmo/domain/language';
import { theRecord } from '@tallmo/domain/wording/kinds';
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

type FalloutProps = Pick<Conflict, 'goesWith' | 'facts'>;

/** What a choice does besides dropping my side of the disputes. */
export function Fallout({ goesWith, facts }: FalloutProps) {
  return (
    <Stack>
      <ChangesCard title={t('This goes too')} changes={goesWith} />
      <ChangesCard title={t('This is kept')} changes={facts} />
    </Stack>
  );
}

const confirmFallout = (fallout: FalloutProps) =>
  confirm({
    title: t('Keep theirs, and drop more?'),
    message: t("Some of your work can't stand without your change."),
    content: <Fallout {...fallout} />,
    confirmLabel: t('Keep theirs'),
    destructive: true,
  });

export function ConflictButtons({ conflict, choices }: { conflict: Conflict; choices: Choices }) {
  const { kind, ref, orphans, heir, outlines } = conflict;
  const { side, records, byRecord } = choices;
  const { run: settle } = useAction(
    async (keep: Choice['keep'], next: () => void = () => toast(t('Conflict settled'))) => {
      const fallout = await replica().previewChoice({ conflict, keep });
      if (fallout.goesWith.length > 0 && !(await confirmFallout(fallout))) return;
      await replica().resolve([{ conflict, keep }]);
      next();
    },
  );

  if (kind === 'iDeleted' && !byRecord && !outlines) {
    return (
      <>
        <Button
          label={t('Keep {{record}}', { record: theRecord(ref.entity) })}
          onPress={() => settle('theirs')}
        />
        <Button kind="secondary" label={t('Delete anyway')} onPress={() => settle('mine')} />
      </>
    );
  }

  const move = heir && !outlines && (
    <Button
      kind="secondary"
      label={t('Move my work to stand {{stand}}', { stand: heir.number })}
      onPress={() => settle({ moveTo: heir.id })}
    />
  );
  if (kind === 'theyDeleted' && !byRecord && !outlines) {
    const hasWork = orphans.length > 0;
    return (
      <>
        <Button
          label={hasWork ? t('Restore with my work') : t('Restore with my edit')}
          onPress={() => settle('mine')}
        />
        {move}
        <Button
          kind={move ? 'plain' : 'secondary'}
          label={t('Leave it deleted')}
          onPress={() => settle('theirs')}
        />
      </>
    );
  }

  const tryAgain = anotherTry(conflict);
  if (tryAgain) {
    return (
      <Stack row>
        <Button grow kind="secondary" label={t('Keep theirs')} onPress={() => settle('theirs')} />
        <Button grow label={t('Try again')} onPress={() => settle('theirs', tryAgain)} />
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
              label={kept === 'mine' ? t('Keep mine') : t('Keep theirs')}
              disabled={kept === 'mine' && !!outlines?.unfit}
              onPress={() => settle(kept)}
            />
          ))}
        </Stack>
      ) : (
        <Button label={t('Save choices')} onPress={() => settle({ records })} />
      )}
    </>
  );
}
