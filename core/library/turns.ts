import type { ClockPort } from '../ports';

// About a frame's work in Hermes.
const ITEMS_PER_TURN = 1000;

/** Goes through a list of any length without holding the thread. */
export async function inTurns<Item>(
  clock: ClockPort,
  items: Iterable<Item>,
  visit: (item: Item) => void,
): Promise<void> {
  let count = 0;
  for (const item of items) {
    visit(item);
    count += 1;
    if (count % ITEMS_PER_TURN === 0) await clock.yieldTurn();
  }
}

/** The same, for work that takes several items at once. */
export async function inBatches<Item>(
  clock: ClockPort,
  items: Item[],
  size: number,
  visit: (batch: Item[]) => Promise<unknown>,
): Promise<void> {
  for (let start = 0; start < items.length; start += size) {
    if (start > 0) await clock.yieldTurn();
    await visit(items.slice(start, start + size));
  }
}

const STEPS_PER_TURN = 32;

/** The same, for storage calls, which a host may answer without ever giving up the thread. */
export async function inSteps<Item>(
  clock: ClockPort,
  items: Iterable<Item>,
  visit: (item: Item) => Promise<unknown>,
): Promise<void> {
  let count = 0;
  for (const item of items) {
    if ((count += 1) % STEPS_PER_TURN === 0) await clock.yieldTurn();
    await visit(item);
  }
}

export function pacer(clock: ClockPort): () => Promise<void> | undefined {
  let count = 0;
  return () => ((count += 1) % STEPS_PER_TURN === 0 ? clock.yieldTurn() : undefined);
}
