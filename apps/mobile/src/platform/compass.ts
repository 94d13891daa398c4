import { requestForegroundPermissionsAsync, watchHeadingAsync } from 'expo-location';
import type { WatchCompass } from './compass.types';

/** The heading is of the device's own top edge, whichever way up the screen is. */
export const NEEDS_UPRIGHT_SCREEN: boolean = true;

export const HOW_TO_ALLOW_COMPASS: string =
  'The compass needs approximate location, which is not stored. Allow it in Settings.';

const HIGH_ACCURACY = 3;

/** Neither platform's module starts a heading without foreground location, though no position is read. */
export const watchCompass: WatchCompass = async (onHeading) => {
  if (!(await requestForegroundPermissionsAsync()).granted) return null;
  const watch = await watchHeadingAsync(({ trueHeading, magHeading, accuracy }) => {
    // Exactly -1 means unknown. Android gives other negative values just west of north.
    const isTrue = trueHeading !== -1;
    const bearing = isTrue ? trueHeading : magHeading;
    onHeading({ bearing, isTrue, isDoubtful: accuracy < HIGH_ACCURACY });
  });
  return () => watch.remove();
};
