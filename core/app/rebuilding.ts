import { batched, LIVE } from '../batched';
import type { OpenLibrary } from '../library/openLibrary';
import type { Progress, Rebuild } from '../library/types';
import type { ClockPort } from '../ports';
import type { ScreenApi } from './screenApi';
import type { StateStore } from './stateStore';

/** "Rebuild checksum index": one at a time, with its progress in the app's state. */
export function rebuilding(
  getLibrary: () => OpenLibrary,
  state: StateStore,
  clock: ClockPort,
): Pick<ScreenApi, 'rebuildIndex' | 'cancelRebuild'> {
  let running: Promise<Rebuild> | null = null;
  let cancel = () => {};

  async function run(): Promise<Rebuild> {
    const signal = { isCancelled: false };
    // A native hash cannot be stopped inside a file, so a cancelled rebuild ends out of sight.
    const cancelled = new Promise<Rebuild>((resolve) => {
      cancel = () => {
        signal.isCancelled = true;
        resolve({ isCancelled: true, unreadable: [] });
      };
    });
    let progress: Progress = { done: 0, total: 0 };
    const showing = batched(clock, LIVE, () => state.set({ rebuild: progress }));
    const onProgress = (latest: Progress) => {
      progress = latest;
      if (!signal.isCancelled) showing.request();
    };

    state.set({ rebuild: progress });
    try {
      return await Promise.race([getLibrary().rebuildIndex(onProgress, signal), cancelled]);
    } finally {
      showing.cancel();
      running = null;
      state.set({ rebuild: null });
    }
  }

  return {
    rebuildIndex: () => (running ??= run()),
    cancelRebuild: async () => cancel(),
  };
}
