import { useEffect, useState, type ComponentType } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { Progress } from '../ui/progress';
import type * as LaterParts from './parts';

type Parts = typeof LaterParts;

/** In milliseconds: long enough for the first screen to have been painted. */
const HEAD_START = 1000;

let loaded: Parts | undefined;

export const loadLater = async (): Promise<Parts> => (loaded = await import('./parts'));

/** Fetches the rest of the app soon after launch, so that it opens at once, and with no network. */
export function useLoadSoon(): void {
  useEffect(() => {
    // A part that is still missing when it is wanted tries again, and shows the failure.
    const timer = setTimeout(() => void loadLater().catch(() => undefined), HEAD_START);
    return () => clearTimeout(timer);
  }, []);
}

/** Not React's `lazy`, which holds its fallback up for 300 ms and never retries a failed load. */
export function later<Name extends keyof Parts & Capitalize<string>>(name: Name) {
  return function Later(props: object) {
    const [parts, setParts] = useState(loaded);
    const { showBoundary } = useErrorBoundary();
    useEffect(() => {
      if (!parts) loadLater().then(setParts, showBoundary);
    }, [parts, showBoundary]);
    if (!parts) return <Progress label="Opening" />;
    const Part = parts[name] as ComponentType;
    return <Part {...props} />;
  } as Parts[Name];
}
