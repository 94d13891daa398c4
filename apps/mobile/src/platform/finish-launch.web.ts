import type * as Native from './finish-launch';
import { keepOfflineCopy } from './offline-copy.web';

/** Long enough for the first screen to load and paint what it needs. */
const FIRST_SCREEN_TIME = 1000;

export const finishLaunch: typeof Native.finishLaunch = () => {
  if (!window.isSecureContext) return;
  // A browser may refuse either. The app works without them, and asks again at its next start.
  const settleIn = () => Promise.allSettled([keepOfflineCopy(), navigator.storage.persist()]);
  setTimeout(() => void settleIn(), FIRST_SCREEN_TIME);
};
