import { logged } from '../../errors';
import { createListeners } from '../../listeners';
import type { FileStat, FolderChild, Ports } from '../../ports';
import type { Held } from '../lock';
import { childPath, isWithin, nameOf, parentOf, ROOT } from '../paths';
import { notFound } from '../refusals';
import { Outdated } from '../retrying';
import { inBatches, inTurns } from '../turns';
import { Flushes } from './flushes';
import { FolderNames } from './folderNames';
import { sameStamp, type SeenFile } from './stamps';
import { makeLastingFolder } from './workFolder';

/** A folder as it was seen, with its names. */
export interface SeenFolder {
  path: string;
  stat: FileStat;
  names: FolderNames;
}

/** Hears of each change that the library makes, under its lock. */
export interface Follower {
  moved(from: string, to: string, isFolder: boolean): Promise<void>;
  removed(path: string, isFolder: boolean): Promise<void>;
  /** A rename, link or new date has changed a file's stamp, but not its content. */
  touched(file: SeenFile, before: FileStat): void;
}

interface Change {
  added?: string;
  removed?: string;
  isFolder: boolean;
  /** What is added has not been elsewhere in the library, so no walk can have missed it. */
  isNew?: boolean;
}

export const PATHS_PER_CALL = 1000;

/**
 * The library's folder on disk. It remembers each folder's names until that folder's stamp changes.
 * Names are read under the lock, shared or not. Every change asks for it, and is on storage by the
 * time that `lock.run` resolves.
 */
export class Disk {
  readonly flushes: Flushes;
  follower?: Follower;
  /** Tells of each path that the library adds, replaces or removes. */
  readonly changes = createListeners<string>();
  private readonly names = new Map<string, FolderNames>();

  constructor(
    private readonly ports: Pick<Ports, 'files' | 'clock' | 'log'>,
    private readonly root: string,
    private readonly onChange: (isFolder: boolean) => void,
  ) {
    this.flushes = new Flushes(ports, (path) => this.locate(path));
  }

  locate(path: string): string {
    return path === ROOT ? this.root : this.root + path;
  }

  readonly makeRoot = (): Promise<void> => makeLastingFolder(this.ports.files, this.root);

  stat(path: string): Promise<FileStat | null> {
    return this.ports.files.stat(this.locate(path));
  }

  /** For where the work goes on without it. */
  peek(path: string): Promise<FileStat | null> {
    return this.stat(path).catch(logged(this.ports.log, 'Looking at an item'));
  }

  /** The function gives each path's stat, or nothing where nothing could be seen. */
  async statEach(paths: string[]): Promise<(path: string) => FileStat | undefined> {
    const { files, clock, log } = this.ports;
    const stats = new Map<string, FileStat>();
    await inBatches(clock, paths, PATHS_PER_CALL, async (batch) => {
      const found = await files
        .statEach(batch.map((path) => this.locate(path)))
        .catch(logged(log, 'Reading many files at once'));
      for (const path of batch) {
        const stat = found ? found.get(this.locate(path)) : await this.peek(path);
        if (stat) stats.set(path, stat);
      }
    });
    return (path) => stats.get(path);
  }

  /** Slow in a large folder, so it is for outside the lock. */
  children(folder: string): Promise<FolderChild[]> {
    return this.ports.files.list(this.locate(folder));
  }

  /** What is remembered, unchecked. */
  remembered(folder: string): FolderNames | undefined {
    return this.names.get(folder);
  }

  /** The longest path that is remembered in a folder. */
  async longestWithin(top: string): Promise<string> {
    let longest = top;
    for (const [folder, names] of this.names) {
      await inTurns(this.ports.clock, isWithin(folder, top) ? names : [], (name) => {
        if (folder.length + name.length >= longest.length) longest = childPath(folder, name);
      });
    }
    return longest;
  }

  /** `seen` is the folder's stat, where the caller has just had it. */
  async enter(path: string, seen?: FileStat): Promise<SeenFolder> {
    const stat = seen ?? (await this.stat(path));
    // The user can delete the whole library folder from outside, or make it a link.
    if (!stat && path === ROOT) throw new Outdated({ mend: this.makeRoot });
    if (stat && path === ROOT) Object.assign(stat, { kind: 'folder', size: 0 });
    if (stat?.kind !== 'folder') throw notFound(path);
    const names = this.names.get(path);
    if (names && sameStamp(names.stamp, stat)) return { path, stat, names };
    return this.reread({ path, stat });
  }

  /** For a folder that was changed from outside, or never seen. `stat` is from before the call. */
  async reread({ path, stat }: SeenFile): Promise<SeenFolder> {
    const { files, clock } = this.ports;
    const stale = this.names.get(path);
    const names = new FolderNames(stat);
    await inTurns(clock, await files.names(this.locate(path)), (name) => names.add(name));
    const latest = this.names.get(path);
    // Another reader was quicker, and a walk may be counting on its names.
    if (latest && latest !== stale && sameStamp(latest.stamp, stat))
      return { path, stat, names: latest };
    this.names.set(path, names);
    this.flushes.noteChange(path);
    return { path, stat, names };
  }

  makeFolder(held: Held, path: string): Promise<void> {
    return this.change(held, { added: path, isFolder: true, isNew: true }, () =>
      this.ports.files.makeFolder(this.locate(path)),
    );
  }

  /** What is at `location` must have been flushed. It replaces a file, never a folder. */
  bringIn(held: Held, location: string, path: string, kind: Pick<Change, 'isFolder' | 'isNew'>) {
    return this.change(held, { added: path, ...kind }, () =>
      this.ports.files.rename(location, this.locate(path)),
    );
  }

  /** With a `location` it is renamed to there, and otherwise deleted. */
  async takeOut(held: Held, path: string, isFolder: boolean, location?: string): Promise<void> {
    const { files } = this.ports;
    await this.change(held, { removed: path, isFolder }, () =>
      location ? files.rename(this.locate(path), location) : files.remove(this.locate(path)),
    );
    await this.follower?.removed(path, isFolder);
  }

  move(held: Held, from: string, to: string, isFolder: boolean): Promise<void> {
    const isNew = !isFolder && parentOf(from) === parentOf(to);
    const rename = async () => {
      await this.change(held, { removed: from, added: to, isFolder, isNew }, () =>
        this.ports.files.rename(this.locate(from), this.locate(to)),
      );
      await this.follower?.moved(from, to, isFolder);
    };
    return this.touch(held, from, rename, { path: to });
  }

  /** Dates a file or folder, and puts the date on storage. */
  async setModified(held: Held, { path, stat }: SeenFile, modifiedMs: number): Promise<void> {
    const { files } = this.ports;
    if (stat.modifiedMs === modifiedMs) return;
    const location = this.locate(path);
    await this.touch(held, path, () => files.setModified(location, modifiedMs), { modifiedMs });
    this.flushes.require(held, path);
    this.onChange(false);
    if (!stat.isEvicted) await files.flush(location);
  }

  /** Around a call that leaves a file's content alone, and changes at most what `changes` says. */
  async touch<Result>(
    _held: Held,
    from: string,
    call: () => Promise<Result>,
    changes: { path?: string; modifiedMs?: number } = {},
  ): Promise<Result> {
    const before = await this.stat(from);
    const result = await call();
    const { path = from, modifiedMs } = changes;
    const stat = before?.kind === 'file' && (await this.peek(path));
    if (!stat || stat.identity !== before.identity || stat.size !== before.size) return result;
    if ([before.modifiedMs, modifiedMs].includes(stat.modifiedMs))
      this.follower?.touched({ path, stat }, before);
    return result;
  }

  /** The holder has looked up both paths, so what is remembered of their folders was true just now. */
  private async change(held: Held, change: Change, apply: () => Promise<void>): Promise<void> {
    const { added, removed, isFolder, isNew } = change;
    // A flush finds its folder by path.
    if (removed && isFolder) await this.flushes.finish(held);
    await apply();
    if (removed) this.names.get(parentOf(removed))?.delete(nameOf(removed));
    if (added) this.names.get(parentOf(added))?.add(nameOf(added));
    if (removed && isFolder) {
      for (const folder of this.names.keys())
        if (isWithin(folder, removed)) this.names.delete(folder);
      this.flushes.forgetWithin(removed);
    }
    for (const path of [added, removed].filter((one) => one !== undefined)) {
      const parent = parentOf(path);
      this.changes.emit(path);
      this.flushes.require(held, path);
      this.flushes.noteChange(parent);
      const names = this.names.get(parent);
      if (!names) continue;
      if (path === added && !isNew) names.arrivals += 1;
      names.stamp = (await this.peek(parent)) ?? {};
    }
    this.onChange(isFolder);
  }
}
