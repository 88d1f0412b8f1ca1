import { useEffect, useState, type ComponentProps } from 'react';
import { useConflictPrompt } from '@/components/sync/useConflictPrompt';
import { useAuthorityChecks } from '@/stores/authority/useAuthorityChecks';
import { useTrackRecovery } from '@/stores/field/useTrackRecovery';
import { useOfflineDownloads } from '@/stores/offline/useOfflineDownloads';
import { loadPlace } from '@/stores/place';
import { OpeningScreen } from './OpeningScreen';
import { RootNavigator } from './RootNavigator';

/** All that runs while an account's replica is open. */
export function AccountRoot() {
  const [place, setPlace] = useState<ComponentProps<typeof RootNavigator>>();
  useEffect(() => void loadPlace().then(setPlace, () => setPlace({})), []);
  if (!place) return <OpeningScreen />;
  return (
    <>
      <RootNavigator {...place} />
      <BackgroundWork />
    </>
  );
}

// A component of its own, so that what these hooks watch never redraws the navigator.
function BackgroundWork() {
  useOfflineDownloads();
  useAuthorityChecks();
  useTrackRecovery();
  useConflictPrompt();
  return null;
}
