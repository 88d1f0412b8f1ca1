import { faWindowRestore } from '@fortawesome/free-solid-svg-icons/faWindowRestore';
import { useValue } from '@legendapp/state/react';
import { Button } from '@/components/kit/Button';
import { EmptyState, ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { errorMessage } from '@/services/httpClient';
import { followSession, obstacle$, signOut } from './scopes';

/** Shown from sign-in until the account's database is open. */
export function OpeningScreen() {
  const obstacle = useValue(obstacle$.get);
  const leave = useAction(signOut);

  if (obstacle === 'otherTab') {
    return (
      <EmptyState
        icon={faWindowRestore}
        title="Tallmo is open in another tab"
        message="Only one tab at a time can use your plans. Close the other, and this one takes over."
      />
    );
  }
  if (!obstacle) return <LoadingState title="Opening Tallmo" />;
  return (
    <ErrorState
      title="Your plans could not be opened"
      message="Nothing has been deleted. Check that this device has free space and lets Tallmo store data."
      onRetry={followSession}
    >
      <Button kind="secondary" label="Sign out" busy={leave.busy} onPress={leave.run} />
      <Text variant="value" tone="muted" centered selectable>
        {errorMessage(obstacle.fault)}
      </Text>
    </ErrorState>
  );
}
