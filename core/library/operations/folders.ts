import { AppError, hasCode } from '../../errors';
import { NAME_TAKEN } from '../names';
import { childPath, ROOT } from '../paths';
import { isTaken, requireCreatable } from '../places';
import { retrying } from '../retrying';
import { inSteps, inTurns } from '../turns';
import type { Entry } from '../types';
import { changing, realEntry } from './entries';
import type { Parts } from './parts';

export function createFolder(parts: Parts, path: string): Promise<Entry> {
  const { disk, places } = parts;
  return changing(parts, path, async (held) => {
    const place = await places.lookUp(path);
    if (isTaken(place)) throw new AppError('exists', NAME_TAKEN);
    requireCreatable(place);
    await places.makeFolder(held, place.path);
    return realEntry(parts, await disk.enter(place.path));
  });
}

export function ensureFolder(
  parts: Parts,
  path: string,
  options: { base?: string; avoidsOthers?: boolean },
) {
  const { disk, places } = parts;
  return changing(parts, path, async (held) => {
    const stored = await places.ensureFolder(held, path, options);
    disk.flushes.require(held, stored);
    return realEntry(parts, await disk.enter(stored));
  });
}

/** It looks at no file that the index knows. A folder that cannot be read is given without what it holds. */
export async function visibleFolders({
  lock,
  disk,
  checksums,
  clock,
  log,
}: Parts): Promise<string[]> {
  const folders = [ROOT];
  // The loop reaches the folders that it appends.
  await inSteps(clock, folders, async (folder) => {
    const seen = await retrying(folder, () => lock.read(() => disk.enter(folder))).catch(
      (error: unknown) => {
        if (!hasCode(error, 'not-found')) log.error('Listing a folder', error);
      },
    );
    const [indexed, unhashed] = [
      checksums.rows.inFolder(folder),
      checksums.unhashed.inFolder(folder),
    ];
    const unknown: string[] = [];
    await inTurns(clock, seen?.names ?? [], (name) => {
      if (!indexed.has(name) && !unhashed.has(name) && !name.startsWith('.'))
        unknown.push(childPath(folder, name));
    });
    const statOf = await disk.statEach(unknown);
    for (const path of unknown) if (statOf(path)?.kind === 'folder') folders.push(path);
  });
  return folders.slice(1);
}
