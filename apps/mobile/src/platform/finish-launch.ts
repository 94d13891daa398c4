import { hide, preventAutoHideAsync } from 'expo-splash-screen';

// Otherwise it would give way to a blank screen while the database opens.
void preventAutoHideAsync();

/** Call it once there is something to show. */
export const finishLaunch = (): void => hide();
