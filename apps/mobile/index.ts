import './startLanguage';
import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { markPageLanguage } from '@/app/addressBar';
import { App } from '@/app/App';
import { readSession, startScopes } from '@/app/scopes';
import { startAppUpdates } from '@/services/appUpdate';
import { setUpNetInfo } from '@/services/syncTriggers';

void preventAutoHideAsync();
markPageLanguage();
startAppUpdates();
setUpNetInfo();
startScopes();
// The database opens while the first screen is drawn.
void readSession();
registerRootComponent(App);
