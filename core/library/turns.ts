import type { ClockPort } from '../ports';

/** Goes through a list of any length without holding the thread for much more than a frame. */
const paced =
  (perTurn: number, isAwaited: boolean) =>
  async <Item>(clock: ClockPort, items: Iterable<Item>, visit: (item: Item) => unknown) => {
    let count = 0;
    for (const item of items) {
      const visiting = visit(item);
      if (isAwaited) await visiting;
      if ((count += 1) % perTurn === 0) await clock.yieldTurn();
    }
  };

/** For work in memory. */
export const inTurns = paced(1000, false);

/** For storage calls, which a host may answer without ever giving up the thread. */
export const inSteps = paced(32, true);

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
