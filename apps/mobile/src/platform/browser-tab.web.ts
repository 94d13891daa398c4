import type * as Native from './browser-tab';
import { moveToLatestRelease } from './offline-copy.web';

/** After a reload, the old page takes a moment to let go. */
const PATIENCE = 600;

export const becomeOnlyTab: typeof Native.becomeOnlyTab = (onWait) =>
  new Promise((resolve) => {
    if (!window.isSecureContext) {
      throw new Error('Browsers keep data only for pages served over HTTPS or from localhost.');
    }
    const timer = setTimeout(onWait, PATIENCE);
    void navigator.locks.request('database', () => {
      clearTimeout(timer);
      resolve(moveToLatestRelease());
      // The lock is held until the page goes.
      return new Promise(() => undefined);
    });
  });

export const holdPage: typeof Native.holdPage = () => {
  const askFirst = (event: Event) => event.preventDefault();
  window.addEventListener('beforeunload', askFirst);
  return () => window.removeEventListener('beforeunload', askFirst);
};

export const reloadApp: typeof Native.reloadApp = () => location.reload();
