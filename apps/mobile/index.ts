import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { App } from '@/app/App';
import { startAppUpdates } from '@/services/appUpdate';
import { onTrackFixes } from '@/services/location/trackUpdates';
import { recordFixes } from '@/stores/field/track';

void preventAutoHideAsync();
startAppUpdates();
// The system may start the app with no screen, only to hand it positions.
onTrackFixes(recordFixes);
registerRootComponent(App);
