import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { App } from '@/app/App';
import { startScopes } from '@/app/scopes';
import { startAppUpdates } from '@/services/appUpdate';

void preventAutoHideAsync();
startAppUpdates();
startScopes();
registerRootComponent(App);
