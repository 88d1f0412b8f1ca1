import { useNavigation } from '@react-navigation/native';
import type { WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { choose } from '@/components/kit/dialog';
import { useAction } from '@/components/kit/useAction';
import { formatCount } from '@/helpers/format';
import { replica } from '@/stores/replica';
import { discardCards } from './WaitingCard';

async function sendOrDiscard(cards: WaitingChange[], title: string, sendLabel: string) {
  const choice = await choose({
    title,
    message: "Discarded changes can't be brought back. To keep a copy, save them to a file first.",
    choices: [
      { value: 'send', label: sendLabel },
      { value: 'discard', label: 'Discard all', kind: 'destructive' },
    ],
  });
  if (choice === 'send') await replica().retry(cards.map(({ seq }) => seq));
  if (choice === 'discard') await discardCards(cards);
}

/** One action for many: a lost role can fail a whole day's work at once. */
export function StuckActions({ stuck }: { stuck: WaitingChange[] }) {
  const { navigate } = useNavigation();
  const conflicts = stuck.filter(({ state }) => state === 'conflict').length;
  const failed = stuck.filter(({ state }) => state === 'failed');
  const lost = stuck.filter(({ state }) => state === 'lost');
  const failedWords = formatCount(failed.length, 'failed change');
  const lostWords = formatCount(lost.length, 'missing change');
  const { run, busy } = useAction(sendOrDiscard);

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
          busy={busy}
          onPress={() => run(failed, failedWords, 'Retry all')}
        />
      )}
      {lost.length > 1 && (
        <Button
          kind="plain"
          label={`Send or discard ${lostWords}`}
          busy={busy}
          onPress={() => run(lost, lostWords, 'Send all that I may')}
        />
      )}
    </>
  );
}
