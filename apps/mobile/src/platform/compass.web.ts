import type { WatchCompass } from './compass.types';

export const NEEDS_UPRIGHT_SCREEN: boolean = false;

export const HOW_TO_ALLOW_COMPASS: string =
  'The browser did not allow the compass. Allow motion and orientation for this site.';

/** Safari has a compass of its own, and asks before it gives it. */
type Orientation = DeviceOrientationEvent &
  Partial<Record<'webkitCompassHeading' | 'webkitCompassAccuracy', number>>;
const browser = globalThis as {
  DeviceOrientationEvent?: { requestPermission?: (absolute: boolean) => Promise<PermissionState> };
};

const EVENTS = ['deviceorientationabsolute', 'deviceorientation'] as const;

/** An orientation that is not `absolute` is from wherever the device first pointed. */
const bearingOf = ({ webkitCompassHeading, absolute, alpha }: Orientation) =>
  webkitCompassHeading ?? (absolute && alpha !== null ? 360 - alpha : undefined);

export const watchCompass: WatchCompass = async (onHeading) => {
  if ((await browser.DeviceOrientationEvent?.requestPermission?.(true)) === 'denied') return null;
  const watch = new AbortController();
  const hear = (event: Orientation) => {
    const bearing = bearingOf(event);
    if (bearing === undefined) return;
    const { webkitCompassAccuracy: error = 0 } = event;
    const isDoubtful = error < 0 || error > 20;
    onHeading({ bearing: bearing + screen.orientation.angle, isTrue: false, isDoubtful });
  };
  for (const name of EVENTS) window.addEventListener(name, hear, { signal: watch.signal });
  return () => watch.abort();
};
