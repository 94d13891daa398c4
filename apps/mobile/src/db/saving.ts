import { atom, getDefaultStore, useAtomValue } from 'jotai';
import { holdPage } from '../platform/browser-tab';

export const store = getDefaultStore();

const RETRY_DELAY = 3000;

const waiting = new Map<string, () => Promise<void>>();
const failureAtom = atom<Error | null>(null);
let saving: Promise<void> | undefined;
let releasePage: (() => void) | undefined;
let retry: ReturnType<typeof setTimeout> | undefined;

/**
 * Saves something at once, and keeps trying until it is saved. While the database is busy, a later
 * job for the same `subject` replaces an earlier one, so each job must save the whole subject.
 */
export function save(subject: string, job: () => Promise<void>): void {
  waiting.set(subject, job);
  releasePage ??= holdPage();
  void saveWaiting();
}

export const isUnsaved = (subject: string): boolean => waiting.has(subject);

/** Resolves when every waiting job has been tried. */
export function saveWaiting(): Promise<void> {
  return (saving ??= Promise.resolve().then(tryEachJob));
}

/** Rejects if anything is left unsaved. */
export async function saveAll(): Promise<void> {
  await saveWaiting();
  const cause = store.get(failureAtom);
  if (cause) throw new Error('Some work is not saved yet. Free some storage first.', { cause });
}

async function tryEachJob(): Promise<void> {
  clearTimeout(retry);
  const failed = new Map<() => Promise<void>, Error>();
  const untried = () => [...waiting].find(([, job]) => !failed.has(job));
  for (let next = untried(); next; next = untried()) {
    const [subject, job] = next;
    try {
      await job();
      if (waiting.get(subject) === job) waiting.delete(subject);
    } catch (error) {
      failed.set(job, error as Error);
    }
  }
  saving = undefined;
  const [unsaved] = waiting.values();
  store.set(failureAtom, (unsaved && failed.get(unsaved)) ?? null);
  if (unsaved) {
    retry = setTimeout(() => void saveWaiting(), RETRY_DELAY);
  } else {
    releasePage?.();
    releasePage = undefined;
  }
}

/** Why some work is not saved yet. Null when all is well. */
export const useSaveFailure = (): Error | null => useAtomValue(failureAtom);
