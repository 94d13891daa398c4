import { useEffect, useState, type ReactNode } from 'react';

/** In milliseconds. */
const PAUSE = 600;

/** Waits for a pause in the typing, so that the "0" of "0.9" is not called a mistake. */
export function AfterPause({ children }: { readonly children: ReactNode }) {
  const [isDue, setIsDue] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsDue(true), PAUSE);
    return () => clearTimeout(timer);
  }, []);
  return isDue && children;
}
