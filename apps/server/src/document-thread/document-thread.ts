import { Worker } from 'node:worker_threads';
import { Refusal } from '../refusal';
import type { DocumentReader } from '../storage/read-document';
import type { Verdict } from './document-worker';

/** Room for the largest document. With Node's larger defaults, garbage would pile up for longer. */
const HEAP = { maxYoungGenerationSizeMb: 12, maxOldGenerationSizeMb: 512 };

interface Waiter {
  resolve(verdict: Verdict): void;
  reject(error: unknown): void;
}

/**
 * Checking a project is half the work of storing it, and a large one would hold up every other
 * request. The thread starts with the first upload, and again after a crash.
 */
function readInThread(script: URL): DocumentReader {
  let thread: ReturnType<typeof start> | undefined;

  function start() {
    // Each thread has its own queue, so that a crashed one's last answer reaches nobody else.
    const waiters: Waiter[] = [];
    const worker = new Worker(script, { resourceLimits: HEAP });
    worker.on('message', (verdict: Verdict) => waiters.shift()?.resolve(verdict));
    worker.on('error', (error) => {
      thread = undefined;
      for (const waiter of waiters.splice(0)) waiter.reject(error);
    });
    worker.unref();
    return { worker, waiters };
  }

  return async (id, bytes) => {
    const { worker, waiters } = (thread ??= start());
    worker.postMessage([id, bytes]);
    const verdict = await new Promise<Verdict>((resolve, reject) =>
      waiters.push({ resolve, reject }),
    );
    if ('refusal' in verdict) throw new Refusal(...verdict.refusal);
    return verdict.document;
  };
}

/** One thread checks projects no faster than they are stored, so a second helps while it is busy. */
export function readInThreads(script: URL): DocumentReader {
  const newLane = () => ({ read: readInThread(script), waiting: 0 });
  const [first, second] = [newLane(), newLane()];
  return async (id, bytes) => {
    const lane = second.waiting < first.waiting ? second : first;
    lane.waiting += 1;
    try {
      return await lane.read(id, bytes);
    } finally {
      lane.waiting -= 1;
    }
  };
}
