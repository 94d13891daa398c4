import { Unreachable } from '../../sync/server';
import { showError, showToast } from '../../ui/toast';
import { failureWords, syncFailureWords } from './sync-words';

/** Milliseconds. It is about one visit, in which the signal may come and go from room to room. */
const QUIET_AFTER_OUTAGE = 3_600_000;

export const showFailure = (failure: unknown): void => showError(failureWords(failure));

/** Gives the function to call with the outcome of each pass. */
export function failureToasts(): (failure: Error | null) => void {
  let before: Error | null = null;
  let outageToldAt = -Infinity;
  return (failure) => {
    if (failure instanceof Unreachable) {
      // One lost request is no outage: a phone drops whatever is under way when it is locked.
      if (before instanceof Unreachable && Date.now() - outageToldAt > QUIET_AFTER_OUTAGE) {
        outageToldAt = Date.now();
        showToast(syncFailureWords(failure));
      }
    } else if (failure && failure.message !== before?.message) {
      showError(syncFailureWords(failure));
    }
    before = failure;
  };
}
