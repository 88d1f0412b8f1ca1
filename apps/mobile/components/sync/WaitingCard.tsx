import { useNavigation } from '@react-navigation/native';
import { plural, t } from '@tallmo/domain/language';
import { actionTitle } from '@tallmo/domain/wording/actions';
import { describeChange, listedValues, toldFields } from '@tallmo/domain/wording/changes';
import type { WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { confirm } from '@/components/kit/dialog';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { makeStyles, radius, space } from '@/constants/theme';
import { dotted, formatDateTime } from '@/helpers/format';
import { replica } from '@/stores/replica';
import { waiting$ } from '@/stores/sync';
import { ChangeList, ChangesCard } from './ChangeList';
import { CHANGE_STATES } from './syncWords';
import { UnsentCard } from './UnsentCard';

function consequence(cards: WaitingChange[]): string {
  if (cards.some(({ mayHaveArrived }) => mayHaveArrived)) {
    return t(
      'It is removed from this device. If it reached the server before the link dropped, it stays there.',
    );
  }
  return cards.some(({ state }) => state === 'lost')
    ? t('This device may hold the last copy of it.')
    : t("It exists only on this device, and can't be brought back.");
}

/** Asks, with all that can't stand without them, and then discards. */
export async function discardCards(cards: WaitingChange[]): Promise<void> {
  const seqs = cards.map(({ seq }) => seq);
  const dependents = replica().dependents(seqs);
  const all = [...cards, ...dependents];
  const changesOf = (some: WaitingChange[]) => some.flatMap(({ changes }) => changes);
  const confirmed = await confirm({
    title: plural(all.length, 'Discard this change?', 'Discard {{count}} changes?'),
    message: consequence(all),
    content: (
      <Stack>
        <ChangesCard title={t('You discard')} changes={changesOf(cards)} />
        <ChangesCard title={t('This builds on it, and goes too')} changes={changesOf(dependents)} />
      </Stack>
    ),
    confirmLabel: all.length > 1 ? t('Discard all') : t('Discard'),
    destructive: true,
  });
  if (confirmed) await replica().discard(seqs);
}

function reasonFor({ state, reason, waitsFor }: WaitingChange) {
  if (state === 'conflict') return t('It was changed elsewhere first.');
  if (waitsFor === 'record') return t('It waits for a record that the server has yet to get back.');
  const earlier = waitsFor && waiting$.peek().find(({ seq }) => seq === waitsFor);
  return earlier
    ? t('It waits for “{{action}}”, which needs you first.', { action: actionTitle(earlier) })
    : reason;
}

function BothValues({ change }: { change: WaitingChange }) {
  const sides = [
    { place: t('On the server'), values: change.previous },
    { place: t('On this device'), values: change.values },
  ];
  const { side } = useStyles();
  return (
    <Stack row gap="sm">
      {sides.map(({ place, values }) => (
        <Stack key={place} grow gap="xxs" style={side}>
          <DetailText>{place}</DetailText>
          <Text variant="label">{listedValues(change.ref.entity, toldFields(change), values)}</Text>
        </Stack>
      ))}
    </Stack>
  );
}

/** What one Save did, until the server has it. */
export function WaitingCard({ change }: { change: WaitingChange }) {
  const { navigate } = useNavigation();
  const { seq, state, changes } = change;
  const retry = useAction(() => replica().retry(seq));
  const isLostEdit =
    state === 'lost' && change.action !== 'create' && toldFields(change).length > 0;
  const body =
    changes.length > 1 ? (
      <ChangeList key={seq} changes={changes} />
    ) : (
      isLostEdit && <BothValues change={change} />
    );
  return (
    <UnsentCard
      words={body ? actionTitle(change) : describeChange(change)}
      detail={dotted(change.planName, state !== 'lost' && formatDateTime(change.createdAt))}
      body={body}
      tag={CHANGE_STATES[state]}
      reason={reasonFor(change)}
      onDiscard={() => discardCards([change])}
    >
      {state === 'failed' && <Button small label={t('Retry')} onPress={retry.run} />}
      {change.sendable && <Button small label={t('Send')} onPress={retry.run} />}
      {state === 'conflict' && (
        <Button small label={t('Settle')} onPress={() => navigate('Conflict', { seq })} />
      )}
    </UnsentCard>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  side: {
    alignSelf: 'stretch',
    padding: space.sm,
    borderRadius: radius.control,
    backgroundColor: colors.field,
  },
}));
