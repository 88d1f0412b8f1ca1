import { useEffect, useState, type ComponentProps } from 'react';
import { useNewsToasts } from '@/components/authority/AuthorityNotices';
import { loadMap } from '@/components/map/MapCanvas';
import { useConflictPrompt } from '@/components/sync/useConflictPrompt';
import { useTrackRecovery } from '@/stores/field/track';
import { loadPlace } from '@/stores/place';
import { OpeningScreen } from './OpeningScreen';
import { RootNavigator } from './RootNavigator';

/** All that runs while an account's replica is open. */
export function AccountRoot() {
  const [place, setPlace] = useState<ComponentProps<typeof RootNavigator>>();
  useEffect(() => void loadPlace().then(setPlace, () => setPlace({})), []);
  // Its workers start while a plan is being chosen or read.
  useEffect(() => void loadMap(), []);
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
  useNewsToasts();
  useTrackRecovery();
  useConflictPrompt();
  return null;
}
