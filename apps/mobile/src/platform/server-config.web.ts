import type * as Native from './server-config';

const KEY = 'server-config';
/** The app waits for this answer to start, and one bar of signal is slower to fail than none. */
const PATIENCE = 2000;

async function askOrRecall(): Promise<Native.ServerConfig> {
  let config = { demoScanner: false, testStore: false };
  try {
    const last = localStorage.getItem(KEY);
    if (last) config = JSON.parse(last) as Native.ServerConfig;
    const signal = last ? AbortSignal.timeout(PATIENCE) : null;
    const response = await fetch('/config.json', { signal });
    if (!response.ok) return config;
    config = (await response.json()) as Native.ServerConfig;
    localStorage.setItem(KEY, JSON.stringify(config));
  } catch {
    // With no network, the server's last answer stands.
  }
  return config;
}

let answer: Promise<Native.ServerConfig> | undefined;

export const readServerConfig: typeof Native.readServerConfig = () => (answer ??= askOrRecall());
