import { useNavigation } from '@react-navigation/native';
import type { WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { choose } from '@/components/kit/dialog';
import { useAction } from '@/components/kit/useAction';
import { formatCount } from '@/helpers/format';
import { replica } from '@/stores/replica';

/** One action for many: a lost role can fail a whole day's work at once. */
export function StuckActions({ stuck }: { stuck: WaitingChange[] }) {
  const { navigate } = useNavigation();
  const failed = stuck.filter(({ state }) => state === 'failed');
  const conflicts = stuck.length - failed.length;
  const failedWords = formatCount(failed.length, 'failed change');

  const handleFailed = useAction(async () => {
    const choice = await choose({
      title: failedWords,
      message:
        "Discarded changes can't be brought back. To keep a copy, save them to a file first.",
      choices: [
        { value: 'retry', label: 'Retry all' },
        { value: 'discard', label: 'Discard all', kind: 'destructive' },
      ],
    });
    if (choice) for (const { seq } of failed) await replica()[choice](seq);
  });

  return (
    <>
      {conflicts > 1 && (
        <Button
          kind="plain"
          label={`Settle ${formatCount(conflicts, 'conflict')}`}
          onPress={() => navigate('Conflicts')}
        />
      )}
      {failed.length > 1 && (
        <Button
          kind="plain"
          label={`Retry or discard ${failedWords}`}
          busy={handleFailed.busy}
          onPress={handleFailed.run}
        />
      )}
    </>
  );
}
