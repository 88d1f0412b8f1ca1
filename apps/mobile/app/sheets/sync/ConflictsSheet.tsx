import { grouped, plural, t } from '@tallmo/domain/language';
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
import { Fallout } from '@/components/sync/ConflictButtons';
import { authorNames, conflictTitle, disputedName, sidesOf } from '@/components/sync/conflictWords';
import type { Side } from '@/components/sync/FieldChoice';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { useConflicts } from '@/stores/conflicts';
import { replica } from '@/stores/replica';
import { useNameOf } from '@/stores/sync';

const QUESTIONS = {
  mine: (count: number) => ({
    title: plural(count, 'Keep mine in {{count}} conflict?', 'Keep mine in {{count}} conflicts?'),
    message: t(
      'Your values apply, and what they deleted is restored. What you deleted goes, with their work on it. Their other changes stay.',
    ),
    confirmLabel: t('Keep mine'),
  }),
  theirs: (count: number) => ({
    title: plural(
      count,
      'Keep theirs in {{count}} conflict?',
      'Keep theirs in {{count}} conflicts?',
    ),
    message: t("Your changes are dropped. A stand's dropped values stay in its history."),
    confirmLabel: t('Keep theirs'),
  }),
};

export function ConflictsSheet({ navigation: { navigate } }: ScreenProps<'Conflicts'>) {
  const { readings, failure } = useConflicts();
  const nameOf = useNameOf();
  const conflicts = (readings ?? []).filter((reading) => reading.status === 'ready');
  const notReady = (readings?.length ?? 0) - conflicts.length;
  useCloseWhen(readings?.length === 0);

  const { run: keepAll } = useAction(async (keep: Side) => {
    const settled = conflicts.filter(({ outlines }) => keep === 'theirs' || !outlines?.unfit);
    const goesWith = conflicts.flatMap((conflict) => [...conflict.orphans, ...conflict.goesWith]);
    const facts = conflicts.flatMap((conflict) => conflict.facts);
    const confirmed = await confirm({
      ...QUESTIONS[keep](settled.length),
      content: keep === 'theirs' && goesWith.length > 0 && (
        <Fallout goesWith={goesWith} facts={facts} />
      ),
    });
    if (!confirmed) return;
    await replica().resolve(settled.map((conflict) => ({ conflict, keep })));
    toast(plural(settled.length, '{{count}} conflict settled', '{{count}} conflicts settled'));
  });

  function renderItem({ item }: { item: Conflict }) {
    const { mine, theirs } = sidesOf(item);
    const who = authorNames(item, nameOf);
    return (
      <Card rows>
        <Row
          icon={CHANGE_STATES.conflict.icon}
          label={item.disputes.length > 1 ? conflictTitle(item) : disputedName(item)}
          detail={[
            t('Mine: {{mine}}', { mine }),
            t('Theirs ({{who}}): {{theirs}}', { who, theirs }),
          ].join('\n')}
          onPress={() => navigate('Conflict', { seq: item.seq })}
        />
      </Card>
    );
  }

  return (
    <Sheet
      scroll={false}
      title={t('Conflicts')}
      subtitle={readings && t('{{count}} to settle', { count: grouped(conflicts.length) })}
      toolbar={
        notReady > 0 && (
          <Notice
            title={plural(
              notReady,
              "{{count}} conflict can't be settled yet",
              "{{count}} conflicts can't be settled yet",
            )}
            detail={t('Sync, and save or discard your drafts.')}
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
              label={t('Keep all theirs')}
              onPress={() => keepAll('theirs')}
            />
            <Button grow label={t('Keep all mine')} onPress={() => keepAll('mine')} />
          </Stack>
        )
      }
    >
      {failure ? (
        <ErrorState title={t('The conflicts could not be read')} message={failure} />
      ) : readings ? (
        <List
          data={conflicts}
          extraData={nameOf}
          keyExtractor={({ seq }) => String(seq)}
          renderItem={renderItem}
        />
      ) : (
        <LoadingState title={t('Reading the conflicts')} />
      )}
    </Sheet>
  );
}
