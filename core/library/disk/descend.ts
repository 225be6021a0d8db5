import { AppError, nullOn } from '../../errors';
import type { FileStat } from '../../ports';
import { childPath, nameOf, normalizePath, ROOT, sameCase, stepsOf } from '../paths';
import type { Disk, SeenFolder } from './disk';

/** How far a path leads on disk. */
export interface Descent {
  /** The last folder reached. */
  folder: SeenFolder;
  /** The step taken from it, in its stored spelling if something is there. */
  name: string;
  stat: FileStat | null;
  /** The stored name that differs from this one only in case. */
  twin?: string;
  /** The steps that could not be taken. */
  rest: string[];
}

async function descendFrom(
  disk: Disk,
  folder: SeenFolder,
  steps: string[],
  isFresh = false,
): Promise<Descent> {
  const [name = '', ...rest] = steps;
  let listed = folder.names.spellingOf(name);
  // It refuses a name that could lead out of the root, unless the folder really lists one.
  if (listed === undefined) normalizePath(ROOT + name);
  const stat = await disk.stat(childPath(folder.path, listed ?? name));
  // Some disks answer in any case, so only the folder's names tell what has just come.
  if (!isFresh && (stat === null) !== (listed === undefined))
    return descendFrom(disk, await disk.reread(folder), steps, true);
  if (!stat) return { folder, name, stat, rest };
  // A disk may fold more names together than we do, as some do "ß" and "ss".
  listed ??= (await disk.children(folder.path)).find((one) => one.identity === stat.identity)?.name;
  if (listed && !sameCase(listed, name)) return { folder, name, stat: null, twin: listed, rest };
  const path = childPath(folder.path, listed ?? name);
  if (stat.kind === 'other')
    throw new AppError('forbidden', `${path} is a link or a device, and is never followed`);
  if (rest.length === 0 || stat.kind === 'file')
    return { folder, name: listed ?? name, stat, rest };
  return descendFrom(disk, await disk.enter(path, stat), rest);
}

/** Looks at each step of a path below the root, so that no link is followed and no other case answers. */
export async function descend(disk: Disk, path: string, parent?: SeenFolder): Promise<Descent> {
  const once = async () => descendFrom(disk, await disk.enter(ROOT), stepsOf(path));
  const first = parent ? descendFrom(disk, parent, [nameOf(path)]) : once();
  // A folder can go between the look at it and its listing.
  return (await first.catch(nullOn('not-found'))) ?? once();
}

/** What is on disk at a stored path, by the same care. */
export async function statExactly(disk: Disk, path: string): Promise<FileStat | null> {
  if (path === ROOT) return (await disk.enter(ROOT)).stat;
  const found = await descend(disk, path).catch(nullOn('forbidden'));
  return found && childPath(found.folder.path, found.name) === path ? found.stat : null;
}
