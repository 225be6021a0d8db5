import { batched, LIVE } from '../batched';
import { AppError, hasCode, messageOf } from '../errors';
import { childPath, nameOf, parentOf } from '../library/paths';
import { notFound } from '../library/refusals';
import type { Library, Progress, TransferOptions } from '../library/types';
import type { ClockPort } from '../ports';
import type { Bulk, BulkOutcome, BulkRequest, ScreenApi } from './screenApi';
import type { StateStore } from './stateStore';

type BulkApi = Pick<ScreenApi, 'move' | 'copy' | 'remove' | 'stopBulk' | 'followBulk'>;

/** Gives the item's new path, unless it was deleted. */
async function actOn(
  library: Library,
  request: BulkRequest,
  path: string,
  watching: Pick<TransferOptions, 'signal' | 'onProgress'>,
): Promise<string | void> {
  if (request.action === 'delete') return library.remove(path);
  const { action, folder } = request;
  if (action === 'move' && parentOf(path) === folder) {
    if (!(await library.stat(path))) throw notFound(path);
    return path;
  }
  const to = childPath(folder, nameOf(path));
  return (await library[action](path, to, { ...watching, onConflict: 'suffix' })).path;
}

/**
 * Move, copy and delete: one at a time, with its progress in the app's state, so that every
 * window shows it. `onEnded` follows each, as it may have freed a name or space.
 */
export function bulkActions(
  getLibrary: () => Library,
  state: StateStore,
  clock: ClockPort,
  onEnded: () => void,
): BulkApi {
  let running: Promise<BulkOutcome> | null = null;
  let stop = () => {};

  async function run(request: BulkRequest, paths: string[]): Promise<BulkOutcome> {
    // The same paths mean other files in another storage location.
    const library = getLibrary();
    const total = paths.length;
    const outcome: BulkOutcome = {
      ...request,
      total,
      done: 0,
      failures: [],
      numbered: [],
      stoppedAt: null,
    };
    const signal = { isCancelled: false };
    let inside: Bulk['inside'] = null;
    const show = () => {
      const done = outcome.done + outcome.failures.length;
      state.set({ bulk: { ...request, done, total, inside, isStopping: signal.isCancelled } });
    };
    const showing = batched(clock, LIVE, show);
    stop = () => {
      signal.isCancelled = true;
      show();
    };

    for (const path of paths) {
      inside = null;
      showing.request();
      const onProgress = (progress: Progress) => {
        inside = progress.total > 1 ? { ...progress, path } : null;
        showing.request();
      };
      try {
        if (signal.isCancelled) throw new AppError('cancelled', 'Stopped');
        const to = await actOn(library, request, path, { signal, onProgress });
        outcome.done += 1;
        if (to && nameOf(to) !== nameOf(path)) outcome.numbered.push(nameOf(to));
      } catch (error) {
        if (hasCode(error, 'cancelled')) {
          outcome.stoppedAt = path;
          break;
        }
        outcome.failures.push({ path, reason: messageOf(error) });
      }
      await clock.yieldTurn();
    }
    showing.cancel();
    return outcome;
  }

  async function start(request: BulkRequest, paths: string[]): Promise<BulkOutcome> {
    requireNoBulk(state);
    running = run(request, paths).finally(() => {
      running = null;
      state.set({ bulk: null });
      onEnded();
    });
    return running;
  }

  return {
    move: (paths, folder) => start({ action: 'move', folder }, paths),
    copy: (paths, folder) => start({ action: 'copy', folder }, paths),
    remove: (paths) => start({ action: 'delete' }, paths),
    async stopBulk() {
      if (running) stop();
      await running;
    },
    followBulk: async () => running,
  };
}

/** Work that waited its turn instead could delete the originals of a copy that was then stopped. */
export function requireNoBulk(state: StateStore): void {
  const { bulk } = state.get();
  if (bulk) throw new AppError('failed', `Wait for the ${bulk.action} to end, or stop it`);
}
