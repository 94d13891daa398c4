// When sync runs: one pass at a time, soon after an edit, and again after a failure.
import type { SyncProgress, SyncSurroundings } from './device';
import type { Trouble } from './link';
import { runPass, SCOPES, type Scope, type SetAside } from './pass';
import { SignInNeeded, type Remote } from './remote';

/** Milliseconds. */
export const WAIT_AFTER_EDIT = 2000;
export const RETRY_WAIT = { first: 2000, longest: 300_000 };

export interface SyncStatus {
  readonly isRunning: boolean;
  readonly progress: SyncProgress | null;
  /** Why the last pass did not finish. */
  readonly failure: Error | null;
  /** One for each of the account's projects that this device cannot read. */
  readonly unreadable: readonly Trouble[];
}

export const AT_REST: SyncStatus = {
  isRunning: false,
  progress: null,
  failure: null,
  unreadable: [],
};

export interface EngineSurroundings extends Omit<SyncSurroundings, 'onProgress'> {
  /** Returns the way to cancel it. */
  readonly after: (milliseconds: number, act: () => void) => () => void;
  readonly random: () => number;
  readonly onStatus: (status: SyncStatus) => void;
  readonly onSynced: () => void;
}

type Ends = Pick<SyncSurroundings, 'device' | 'remote'>;

/** Once `isOpen` is false, nothing more is asked or stored, and no reply gets through. */
function whileOpen({ device, remote }: Ends, isOpen: () => boolean): Ends {
  function pass<Value>(value: Value): Value {
    if (!isOpen()) throw new Error('Sync has been stopped.');
    return value;
  }
  const calls = Object.entries(remote) as [string, (...given: unknown[]) => Promise<unknown>][];
  return {
    device: { ...device, change: (work) => device.change((shelf) => work(pass(shelf))) },
    remote: Object.fromEntries(
      calls.map(([name, call]) => [
        name,
        async (...given: unknown[]) => pass(await call(...pass(given)).finally(() => pass(null))),
      ]),
    ) as unknown as Remote,
  };
}

export type SyncEngine = ReturnType<typeof createSyncEngine>;

/** It serves one account, and does nothing until it is asked. */
export function createSyncEngine(given: EngineSurroundings) {
  const { after, random, onStatus, onSynced } = given;
  const setAside: SetAside = new Map();
  let status = AT_REST;
  let isStopped = false;
  let failures = 0;
  let wanted: Scope | undefined;
  let cancelTimer: (() => void) | undefined;
  let latest = Promise.resolve(status);
  let isQueued = false;

  function publish(changes: Partial<SyncStatus>): SyncStatus {
    status = { ...status, ...changes };
    if (!isStopped) onStatus(status);
    return status;
  }

  const surroundings: SyncSurroundings = {
    ...given,
    ...whileOpen(given, () => !isStopped),
    onProgress: (progress) => publish({ progress }),
  };

  function want(scope: Scope): void {
    if (!wanted || SCOPES.indexOf(scope) > SCOPES.indexOf(wanted)) wanted = scope;
  }

  function setTimer(milliseconds: number | null): void {
    cancelTimer?.();
    const isOff = milliseconds === null || isStopped || status.failure instanceof SignInNeeded;
    cancelTimer = isOff ? undefined : after(milliseconds, () => void queuePass());
  }

  /** Jitter keeps an office's devices from all coming back at one moment. */
  const retryWait = () =>
    Math.min(RETRY_WAIT.longest, RETRY_WAIT.first * 2 ** (failures - 1)) * (0.5 + random() / 2);

  async function run(): Promise<SyncStatus> {
    const scope = wanted;
    [wanted, isQueued] = [undefined, false];
    setTimer(null);
    if (!scope || isStopped) return status;
    publish({ isRunning: true });
    const failure = await runPass(surroundings, scope, setAside).then(
      () => null,
      (error: unknown) => error as Error,
    );
    const unreadable = [...setAside.values()].map(({ trouble }) => trouble);
    publish({ isRunning: false, progress: null, failure, unreadable });
    failures = failure ? failures + 1 : 0;
    if (failure) {
      want(scope);
      setTimer(retryWait());
    } else {
      onSynced();
    }
    return status;
  }

  function queuePass(): Promise<SyncStatus> {
    if (!isQueued) latest = latest.then(run);
    isQueued = true;
    return latest;
  }

  return {
    /** Resolves, and never rejects, when a pass that began after the call has ended. */
    syncNow(scope: Scope = 'everything'): Promise<SyncStatus> {
      want(scope);
      return queuePass();
    },
    /** An edit does not cut short the wait after a failure. */
    noteEdit(): void {
      want('edits');
      if (!cancelTimer) setTimer(WAIT_AFTER_EDIT);
    },
    stop(): void {
      isStopped = true;
      setTimer(null);
    },
  };
}
