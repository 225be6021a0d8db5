import { AppError, hasCode } from '../../errors';
import { NAME_TAKEN } from '../names';
import type { Parts } from '../parts';
import { childPath, isHidden, ROOT } from '../paths';
import { ensureFolder, isTaken, requireCreatable } from '../places';
import { retrying } from '../retrying';
import { pacer } from '../turns';
import type { Entry } from '../types';
import { find, realEntry } from './entries';

export function createFolder(parts: Parts, path: string): Promise<Entry> {
  const { lock, disk, aliases } = parts;
  return retrying(path, async () => {
    await find(parts, path);
    return lock.run(async (held) => {
      const place = await aliases.lookUp(path);
      if (isTaken(place)) throw new AppError('exists', NAME_TAKEN);
      requireCreatable(place);
      await aliases.makeFolder(held, place.path);
      return realEntry(parts, place.path, (await disk.enter(place.path)).stat);
    });
  });
}

export function findOrCreateFolder(
  parts: Parts,
  path: string,
  base = ROOT,
  { avoidsFiles = false } = {},
): Promise<Entry> {
  const { lock, disk, aliases } = parts;
  return retrying(path, () =>
    lock.run(async (held) => {
      const stored = await ensureFolder(aliases, held, path, { base, avoidsFiles });
      disk.flushes.require(held, stored);
      return realEntry(parts, stored, (await disk.enter(stored)).stat);
    }),
  );
}

/** One that cannot be read is given without what it holds. */
export async function visibleFolders({ disk, clock, log }: Parts): Promise<string[]> {
  const pace = pacer(clock);
  const folders = [ROOT];
  // The loop reaches the folders that it appends.
  for (const folder of folders) {
    await pace();
    const seen = await retrying(folder, () => disk.enter(folder)).catch((error: unknown) => {
      if (!hasCode(error, 'not-found')) log.error(`Listing ${folder}`, error);
    });
    for (const name of seen?.names.subfolders ?? []) {
      const path = childPath(folder, name);
      if (!isHidden(path)) folders.push(path);
    }
  }
  return folders.slice(1);
}
