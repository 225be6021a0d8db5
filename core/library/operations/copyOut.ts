import { AppError, hasCode } from '../../errors';
import type { FileStat } from '../../ports';
import type { Parts } from './parts';
import { isUnfinished, rebase } from '../paths';
import { Outdated, retrying } from '../retrying';
import { inBatches, inSteps } from '../turns';
import type { Entry, TransferOptions } from '../types';
import { walk } from './list';
import { seal } from './placing';
import { readingFrom, requireUnchanged, sourceOf } from './read';

const MOST_COPIES_OF_A_FILE = 5;
// Flushes that overlap share the disk's commits.
const FLUSHES_AT_ONCE = 16;

/** One file or folder of a copy that waits, flushed, in the work folder. */
interface Copied {
  sourcePath: string;
  modifiedMs: number;
  sha256?: string;
  stat?: FileStat | null;
}

export interface Copy {
  location: string;
  /** The top comes first. */
  items: Copied[];
}

function copyFile(parts: Parts, path: string, location: string): Promise<Copied> {
  const { files, disk, work, checksums } = parts;
  const attempt = async () => {
    const source = await sourceOf(parts, path);
    const { entry, file, sha256 } = source;
    await work.requireRoom(file.stat.size);
    try {
      const isCopied = await readingFrom(entry.path, files.copy(disk.locate(file.path), location));
      await requireUnchanged(parts, source);
      if (isCopied === null)
        throw new AppError('failed', 'The work folder was deleted from outside the app');
      // An alias may be dropped on the strength of this copy, so no stamp is trusted for it.
      if (entry.aliasOf !== undefined && (await files.hash(location)) !== sha256)
        throw new Outdated({ mend: () => checksums.measure(file.path) });
    } catch (error) {
      await work.discard(location);
      throw error;
    }
    return { sourcePath: entry.path, modifiedMs: entry.modifiedMs, sha256 };
  };
  return retrying(path, attempt, MOST_COPIES_OF_A_FILE);
}

/** Copies a file, or a whole folder, to `location`, keeping dates. For outside the lock. */
export async function copyOut(
  parts: Parts,
  top: Entry,
  location: string,
  { isShallow, signal, onProgress }: TransferOptions,
): Promise<Copy> {
  const { files, work, clock, survey } = parts;
  const locate = (path: string) => rebase(path, top.path, location);
  const entries = top.isFolder && !isShallow ? [top].concat(await walk(parts, top.path)) : [top];
  const copied: Copied[] = [];
  const total = entries.filter(({ isFolder }) => !isFolder).length;
  let done = 0;
  const goOn = () => {
    onProgress?.({ done, total });
    if (signal?.isCancelled) throw new AppError('cancelled', 'The copy was stopped');
    survey.noteUse();
  };
  await work.make();
  await inSteps(clock, entries, async ({ path, isFolder, modifiedMs }) => {
    goOn();
    try {
      if (isFolder) await files.makeFolder(locate(path));
      copied.push(
        isFolder ? { sourcePath: path, modifiedMs } : await copyFile(parts, path, locate(path)),
      );
    } catch (error) {
      if (!hasCode(error, 'not-found', 'is-a-folder')) throw error;
      // An upload that had not ended when the copy began is no part of it.
      if (path === top.path || !isUnfinished(path)) throw new Outdated({ path });
    }
    if (!isFolder) done += 1;
  });

  const finish = async (item: Copied) => {
    goOn();
    await seal(parts, locate(item.sourcePath), item.modifiedMs);
    item.stat = await files.stat(locate(item.sourcePath));
  };
  await inBatches(clock, copied, FLUSHES_AT_ONCE, (batch) => Promise.all(batch.map(finish)));
  return { location, items: copied };
}
