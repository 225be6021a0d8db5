import { hasCode, nullOn } from '../../errors';
import type { ClockPort, FolderChild } from '../../ports';
import type { Lock } from '../lock';
import { childPath, nameOf, parentOf } from '../paths';
import { notFound } from '../refusals';
import { Outdated } from '../retrying';
import { inSteps } from '../turns';
import type { Disk, SeenFolder } from './disk';

export interface Listing extends SeenFolder {
  children: FolderChild[];
  /** `names.arrivals`, from before the children were read. */
  arrivals: number;
}

interface Tools {
  disk: Disk;
  lock: Lock;
  clock: ClockPort;
}

/** `before` comes ahead of the slow part. `after` runs under the shared lock, while the children are true. */
interface Hooks {
  before?(folder: SeenFolder): unknown;
  after?(folder: SeenFolder): unknown;
}

/** Reads the children without the lock, then looks again at those that the library changed meanwhile. */
export async function listFolder(
  { disk, lock }: Tools,
  path: string,
  hooks: Hooks,
): Promise<Listing> {
  const changed = new Set<string>();
  const stopWatching = disk.changes.add((one) => parentOf(one) === path && changed.add(one));
  try {
    const folder = await lock.read(() => disk.enter(path));
    const { arrivals } = folder.names;
    await hooks.before?.(folder);
    let children = await disk.children(path);
    return await lock.read(async () => {
      const now = await disk.enter(path);
      if (now.stat.identity !== folder.stat.identity) throw notFound(path);
      if (changed.size > 0)
        children = children.filter(({ name }) => !changed.has(childPath(path, name)));
      const statOf = await disk.statEach([...changed]);
      for (const one of changed) {
        const [name, stat] = [nameOf(one), statOf(one)];
        // Some disks answer to a name that has changed its case.
        if (stat && now.names.spellingOf(name) === name) children.push({ ...stat, name });
      }
      await hooks.after?.(now);
      return { ...folder, arrivals, children };
    });
  } finally {
    stopWatching();
  }
}

/**
 * A visit to each folder of a tree. That takes time, in which an item can move from a folder not yet
 * visited to one already done, so whoever needs the whole tree asks afterwards whether it was.
 */
export class Walk {
  /** False when items that other programs add are no reason for doubt. */
  isStrict = true;
  /** The folders that could not be listed, with the reason. */
  readonly unreadable = new Map<string, unknown>();
  private readonly visited: Pick<Listing, 'path' | 'names' | 'arrivals'>[] = [];
  private lost: string | undefined;

  constructor(private readonly tools: Tools) {}

  /** Each folder comes before its contents. */
  async through(
    top: string,
    visit: (listing: Listing) => Promise<void>,
    hooks: Hooks,
  ): Promise<this> {
    const folders = [top];
    // The loop reaches the folders that it appends.
    await inSteps(this.tools.clock, folders, async (path) => {
      const listing = await listFolder(this.tools, path, hooks).catch((error: unknown) => {
        if (error instanceof Outdated || hasCode(error, 'cancelled')) throw error;
        if (hasCode(error, 'not-found')) this.lost = path;
        else this.unreadable.set(path, error);
      });
      if (!listing) return;
      const { names, arrivals, children } = listing;
      this.visited.push({ path, names, arrivals });
      await visit(listing);
      for (const { name, kind } of children)
        if (kind === 'folder') folders.push(childPath(path, name));
    });
    return this;
  }

  /** A folder that the library knows to have gone, or gained an item. For under the lock. */
  get disturbed(): string | undefined {
    const isDisturbed = ({ path, names, arrivals }: Walk['visited'][number]) =>
      names.arrivals !== arrivals || (this.isStrict && this.tools.disk.remembered(path) !== names);
    return this.lost ?? this.visited.find(isDisturbed)?.path;
  }

  /** The same, after another look at each folder. With none, no item can have been missed. */
  async findChange(): Promise<string | undefined> {
    const { disk, lock, clock } = this.tools;
    await inSteps(clock, this.isStrict ? this.visited : [], async ({ path }) => {
      if (!(await lock.read(() => disk.enter(path)).catch(nullOn('not-found')))) this.lost = path;
    });
    return lock.read(async () => this.disturbed);
  }
}
