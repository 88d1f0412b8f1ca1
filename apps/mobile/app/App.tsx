import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { useFonts } from 'expo-font';
import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect, useState } from 'react';
import { ErrorBoundary, ErrorState } from '@/components/kit/ScreenStates';
import { FONT_FILES } from '@/constants/fonts';
import { forgetPlace } from '@/stores/place';
import { accountScope$ } from '@/stores/scope';
import { session$ } from '@/stores/session';
import { AccountDeletedScreen } from './AccountDeletedScreen';
import { AccountRoot } from './AccountRoot';
import { OpeningScreen } from './OpeningScreen';
import { Providers } from './Providers';
import { readSession } from './scopes';
import { SignInScreen } from './SignInScreen';

export function App() {
  const [fontsLoaded, fontError] = useFonts(FONT_FILES);
  const [sessionRead, setSessionRead] = useState(false);
  const ready = sessionRead && (fontsLoaded || fontError !== null);

  useEffect(() => void readSession().then(() => setSessionRead(true)), []);
  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);

  return (
    <Providers>
      <ErrorBoundary fallback={crashed}>{ready && <Screens />}</ErrorBoundary>
    </Providers>
  );
}

function Screens() {
  const signedIn = useValue(() => session$.get() !== null);
  const open = useValue(() => accountScope$.get() !== undefined);
  const deleted = useValue(() => session$.get()?.deleted);
  if (!signedIn) return <SignInScreen />;
  if (open && deleted) return <AccountDeletedScreen />;
  return open ? <AccountRoot /> : <OpeningScreen />;
}

const crashed = (retry: () => void) => (
  <ErrorState
    title={t('Something went wrong')}
    message={t('Your saved work is still on this device. Try again to return to your plans.')}
    // Reopening the screen that failed could fail again, for ever.
    onRetry={() => void forgetPlace().then(retry, retry)}
  />
);
