import { useNavigation } from '@react-navigation/native';
import { describeChange } from '@tallmo/domain/wording/changes';
import type { WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { useAction } from '@/components/kit/useAction';
import { dotted, formatDateTime } from '@/helpers/format';
import { replica } from '@/stores/replica';
import { CHANGE_STATES } from './changeStates';
import { UnsentCard } from './UnsentCard';

function consequence({ mayHaveArrived, action, ref }: WaitingChange): string {
  if (mayHaveArrived) {
    return 'It is removed from this device. If it reached the server before the link dropped, it stays there.';
  }
  if (action === 'create' && (ref.entity === 'plan' || ref.entity === 'stand')) {
    return `The ${ref.entity} exists only on this device, and the work in it can't be sent without it.`;
  }
  return "It exists only on this device, and can't be brought back.";
}

const reasonFor = ({ state, reason }: WaitingChange) =>
  state === 'conflict' ? 'It was changed elsewhere first.' : reason;

export function WaitingCard({ change }: { change: WaitingChange }) {
  const { navigate } = useNavigation();
  const { seq, state } = change;
  const retry = useAction(() => replica().retry(seq));
  return (
    <UnsentCard
      noun="change"
      words={describeChange(change)}
      detail={dotted(change.planName, formatDateTime(change.createdAt))}
      tag={CHANGE_STATES[state]}
      reason={reasonFor(change)}
      consequence={consequence(change)}
      onDiscard={() => replica().discard(seq)}
    >
      {state === 'failed' && <Button small label="Retry" onPress={retry.run} />}
      {state === 'conflict' && (
        <Button small label="Settle" onPress={() => navigate('Conflict', { seq })} />
      )}
    </UnsentCard>
  );
}
