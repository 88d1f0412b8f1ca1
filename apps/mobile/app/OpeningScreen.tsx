import { faScrewdriverWrench } from '@fortawesome/free-solid-svg-icons/faScrewdriverWrench';
import { faWindowRestore } from '@fortawesome/free-solid-svg-icons/faWindowRestore';
import { useValue } from '@legendapp/state/react';
import { Button } from '@/components/kit/Button';
import { EmptyState, ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { confirm } from '@/components/kit/dialog';
import { toast } from '@/components/kit/toast';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { errorMessage } from '@/services/httpClient';
import { obstacle$, reopen, repair, signOut } from './scopes';

async function repairAndTell() {
  const isWhole = await repair();
  if (isWhole) return obstacle$.peek() || toast('Repaired. Your unsent work is kept.');
  await confirm({
    title: 'Some unsent work could not be read',
    message: 'The rest of it is kept. Check your latest changes, and enter again what is missing.',
    confirmLabel: 'OK',
    cancelLabel: null,
  });
}

/** Shown from sign-in until the account's database is open. */
export function OpeningScreen() {
  const obstacle = useValue(obstacle$.get);
  const leave = useAction(signOut);
  const mend = useAction(repairAndTell);

  if (!obstacle) return <LoadingState title="Opening Tallmo" />;
  if (obstacle === 'damaged') {
    return (
      <EmptyState
        icon={faScrewdriverWrench}
        tone="warning"
        title="The data on this device is damaged"
        message="What the server has is safe. A repair keeps all unsent work that can be read. Your plans then download again, which needs coverage."
      >
        <Button label="Repair" busy={mend.busy} onPress={mend.run} />
        <Button
          kind="secondary"
          label="Try to open it as it is"
          disabled={mend.busy}
          onPress={reopen}
        />
        <Button
          kind="plain"
          label="Sign out"
          disabled={mend.busy}
          busy={leave.busy}
          onPress={leave.run}
        />
      </EmptyState>
    );
  }
  if ('takeOver' in obstacle) {
    return (
      <EmptyState
        icon={faWindowRestore}
        title="Tallmo is open in another tab"
        message="Only one tab at a time can use your plans. What you have typed in the other is kept."
      >
        <Button label="Use here" onPress={obstacle.takeOver} />
      </EmptyState>
    );
  }
  return (
    <ErrorState
      title="Your plans could not be opened"
      message="Nothing has been deleted. Check that this device has free space and lets Tallmo store data."
      onRetry={reopen}
    >
      <Button kind="secondary" label="Sign out" busy={leave.busy} onPress={leave.run} />
      <Text variant="value" tone="muted" centered selectable>
        {errorMessage(obstacle.fault)}
      </Text>
    </ErrorState>
  );
}
