const LANES = 4;

/**
 * Works through `items` a few at a time. A failure closes only its own lane, so one bad item holds
 * up no other, while a dead network is asked no more than once a lane. Nothing outlives the call.
 */
export async function inLanes<Item>(
  items: readonly Item[],
  work: (item: Item) => Promise<unknown>,
  onProgress: (progress: { done: number; total: number }) => void,
): Promise<void> {
  const queue = items.values();
  let done = 0;
  async function runLane(): Promise<void> {
    for (const item of queue) {
      onProgress({ done, total: items.length });
      await work(item);
      done += 1;
    }
  }
  for (const lane of await Promise.allSettled(Array.from({ length: LANES }, runLane))) {
    if (lane.status === 'rejected') throw lane.reason;
  }
}
