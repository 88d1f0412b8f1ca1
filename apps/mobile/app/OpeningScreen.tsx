import { faScrewdriverWrench } from '@fortawesome/free-solid-svg-icons/faScrewdriverWrench';
import { faWindowRestore } from '@fortawesome/free-solid-svg-icons/faWindowRestore';
import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { EmptyState, ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { inform } from '@/components/kit/dialog';
import { toast } from '@/components/kit/toast';
import { DetailText } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { errorMessage } from '@/services/httpClient';
import { obstacle$, reopen, repair, signOut } from './scopes';

async function repairAndTell() {
  const isWhole = await repair();
  if (isWhole) return obstacle$.peek() || toast(t('Repaired. Your unsent work is kept.'));
  await inform(
    t('Some unsent work could not be read'),
    t('The rest of it is kept. Check your latest changes, and enter again what is missing.'),
  );
}

/** Shown from sign-in until the account's database is open. */
export function OpeningScreen() {
  const obstacle = useValue(obstacle$.get);
  const leave = useAction(signOut);
  const mend = useAction(repairAndTell);

  if (!obstacle) return <LoadingState title={t('Opening Tallmo')} />;
  if (obstacle === 'damaged') {
    return (
      <EmptyState
        icon={faScrewdriverWrench}
        tone="warning"
        title={t('The data on this device is damaged')}
        message={t(
          'What the server has is safe. A repair keeps all unsent work that can be read. Your plans then download again, which needs coverage.',
        )}
      >
        <Button label={t('Repair')} busy={mend.busy} onPress={mend.run} />
        <Button
          kind="secondary"
          label={t('Try to open it as it is')}
          disabled={mend.busy}
          onPress={reopen}
        />
        <Button
          kind="plain"
          label={t('Sign out')}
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
        title={t('Tallmo is open in another tab')}
        message={t(
          'Only one tab at a time can use your plans. What you have typed in the other is kept.',
        )}
      >
        <Button label={t('Use here')} onPress={obstacle.takeOver} />
      </EmptyState>
    );
  }
  return (
    <ErrorState
      title={t('Your plans could not be opened')}
      message={t(
        'Nothing has been deleted. Check that this device has free space and lets Tallmo store data.',
      )}
      onRetry={reopen}
    >
      <Button kind="secondary" label={t('Sign out')} busy={leave.busy} onPress={leave.run} />
      <DetailText centered selectable>
        {errorMessage(obstacle.fault)}
      </DetailText>
    </ErrorState>
  );
}
