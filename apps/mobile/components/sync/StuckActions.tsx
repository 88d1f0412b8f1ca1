import { useNavigation } from '@react-navigation/native';
import { grouped, t } from '@tallmo/domain/language';
import type { WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { choose } from '@/components/kit/dialog';
import { useAction } from '@/components/kit/useAction';
import { replica } from '@/stores/replica';
import { discardCards } from './WaitingCard';

async function sendOrDiscard(cards: WaitingChange[], title: string, sendLabel: string) {
  const choice = await choose({
    title,
    message: t(
      "Discarded changes can't be brought back. To keep a copy, save them to a file first.",
    ),
    choices: [
      { value: 'send', label: sendLabel },
      { value: 'discard', label: t('Discard all'), kind: 'destructive' },
    ],
  });
  if (choice === 'send') await replica().retry(cards.map(({ seq }) => seq));
  if (choice === 'discard') await discardCards(cards);
}

const counted = (cards: WaitingChange[]) => ({ count: grouped(cards.length) });

/** One action for many: a lost role can fail a whole day's work at once. */
export function StuckActions({ stuck }: { stuck: WaitingChange[] }) {
  const { navigate } = useNavigation();
  const conflicts = stuck.filter(({ state }) => state === 'conflict');
  const failed = stuck.filter(({ state }) => state === 'failed');
  const lost = stuck.filter(({ state }) => state === 'lost');
  const { run, busy } = useAction(sendOrDiscard);

  return (
    <>
      {conflicts.length > 1 && (
        <Button
          kind="plain"
          label={t('Settle {{count}} conflicts', counted(conflicts))}
          onPress={() => navigate('Conflicts')}
        />
      )}
      {failed.length > 1 && (
        <Button
          kind="plain"
          label={t('Retry or discard {{count}} failed changes', counted(failed))}
          busy={busy}
          onPress={() =>
            run(failed, t('{{count}} failed changes', counted(failed)), t('Retry all'))
          }
        />
      )}
      {lost.length > 1 && (
        <Button
          kind="plain"
          label={t('Send or discard {{count}} missing changes', counted(lost))}
          busy={busy}
          onPress={() =>
            run(lost, t('{{count}} missing changes', counted(lost)), t('Send all that I may'))
          }
        />
      )}
    </>
  );
}
