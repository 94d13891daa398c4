// The copy of the app that its service worker keeps. scripts/build-web.ts writes the worker.

/** Undefined over plain HTTP, and in some browsers' private windows. */
const workers = navigator.serviceWorker as ServiceWorkerContainer | undefined;
/** The worker whose release this page is, unless the page came from the network. */
const servedBy = workers?.controller;

const HANDOVER_PATIENCE = 3000;

export const keepOfflineCopy = async (): Promise<unknown> =>
  workers?.register('/service-worker.js');

/**
 * Reloads into a release that has been downloaded since, and then never resolves. Letting one in
 * deletes the old one's files, so call this only in the tab that has the database, before it opens.
 */
export async function moveToLatestRelease(): Promise<void> {
  if (!servedBy) return;
  const waiting = (await workers.getRegistration())?.waiting;
  if (waiting) {
    waiting.postMessage({ type: 'SKIP_WAITING' });
    await new Promise((resolve) => {
      workers.addEventListener('controllerchange', resolve);
      setTimeout(resolve, HANDOVER_PATIENCE);
    });
  } else if (workers.controller === servedBy) return;
  location.reload();
  await new Promise(() => undefined);
}
