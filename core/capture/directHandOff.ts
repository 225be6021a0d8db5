import { nullOn } from '../errors';
import { foldName } from '../library/names';
import { nameOf, parentOf } from '../library/paths';
import type { HandOff } from './handOff';
import { unsavedNotice } from './jobNotices';
import type { JobQueue, QueueOptions } from './queue';
import { foldersOf, tally } from './verdict';

/** For a sheet in the app's own process. The job is filed at once, so the verdict is final. */
export function directHandOff(
  queue: JobQueue,
  { getLibrary, getSettings, onNotice }: QueueOptions,
): HandOff {
  return {
    isProvisional: false,
    settings: async () => getSettings(),
    folders: () => getLibrary().folders(),
    async isPathTaken(path) {
      const listing = getLibrary().list(parentOf(path));
      const siblings = await listing.catch(nullOn('not-found', 'not-a-folder'));
      const name = foldName(nameOf(path));
      return siblings?.some((entry) => foldName(entry.name) === name) ?? false;
    },
    async settle(job, commit, _, watcher) {
      const filed = await queue.fileForSheet(job, commit, watcher);
      return { ...filed, folder: foldersOf(tally(filed.results).saved) || commit.folder };
    },
    async leave(job) {
      try {
        await job.release();
      } finally {
        await queue.takeOver(job);
      }
    },
    reportUnrecorded({ source, items }) {
      const missing = items.map((item) => ({ item, reason: null }));
      return onNotice(unsavedNotice({ source, results: [], missing }));
    },
  };
}
