import { AppError, logged, nullOn } from '../errors';
import type { FileStat, Ports } from '../ports';
import { descend, statExactly } from './disk/descend';
import type { Disk, SeenFolder } from './disk/disk';
import type { SeenFile } from './disk/stamps';
import type { WorkFolder } from './disk/workFolder';
import type { Held } from './lock';
import { numberedNames, storedNameProblem } from './names';
import {
  childPath,
  isWithin,
  nameOf,
  parentOf,
  ROOT,
  sameCase,
  segmentsOf,
  stepsOf,
} from './paths';
import { CaseClash, notFound } from './refusals';
import { Outdated } from './retrying';
import { type Alias, type AliasTable, folderIdOf } from './tables/aliasTable';
import type { UserData } from './tables/userData';

/** A path in its stored spelling, as far as it exists, and what is there. */
export interface Place {
  path: string;
  stat: FileStat | null;
  /** Only where nothing is on disk: a real item always wins. */
  alias?: Alias;
  /** Its parent, if that exists. */
  folder?: SeenFolder;
  /** Why nothing can be made here: the step that is in another case, is a file, or is missing. */
  obstacle?: { kind: 'case' | 'file' | 'missing'; path: string };
}

export const RECOVERED_NOTICE = 'Some items had no other place left, and were recovered.';

export function isTaken(place: Place): boolean {
  return place.stat !== null || place.alias !== undefined;
}

function requireValidName(path: string): void {
  const problem = storedNameProblem(nameOf(path));
  if (problem) throw new AppError('invalid-name', problem);
}

/** Rejects unless something new can be made at this vacant place. */
export function requireCreatable({ path, obstacle }: Place): void {
  if (obstacle?.kind === 'case') throw new CaseClash(obstacle.path);
  if (obstacle?.kind === 'file')
    throw new AppError('not-a-folder', `${obstacle.path} is not a folder`);
  if (obstacle) throw new AppError('parent-missing', `The folder ${parentOf(path)} does not exist`);
  requireValidName(path);
}

/**
 * The library's paths: what is on disk together with the aliases. For under the lock, shared or not.
 * Where an outside change has left the aliases behind, it throws `Outdated` with `mend`.
 */
export class Places {
  constructor(
    private readonly tools: Pick<Ports, 'files' | 'log'> & {
      disk: Disk;
      work: WorkFolder;
      userData: UserData;
    },
    private readonly table: AliasTable,
    readonly mend: () => Promise<unknown>,
  ) {}

  /** `lookUp` for many paths in one hold. It finds a folder once for all its names that come in a row. */
  lookingUp(): (path: string) => Promise<Place> {
    let last: SeenFolder | undefined;
    return async (path) => {
      const place = await this.lookUp(path, last?.path === parentOf(path) ? last : undefined);
      last = place.folder;
      return place;
    };
  }

  async lookUp(path: string, parent?: SeenFolder): Promise<Place> {
    const { disk } = this.tools;
    if (!parent && stepsOf(path).length === 0)
      return { path: ROOT, stat: await statExactly(disk, ROOT) };
    const { folder, name, stat, twin, rest } = await descend(disk, path, parent);
    if (!stat) this.requireInStep(folder);
    const reached = childPath(folder.path, name);
    const row = stat || twin ? undefined : this.table.get(reached);
    const alias = row && sameCase(nameOf(row.path), name) ? row : undefined;
    const inTheWay = twin ? childPath(folder.path, twin) : alias ? undefined : row?.path;
    const clash = inTheWay === undefined ? undefined : ({ kind: 'case', path: inTheWay } as const);
    if (rest.length === 0)
      return { path: alias?.path ?? reached, stat, alias, folder, obstacle: clash };
    const obstacle = clash ?? { kind: stat || alias ? 'file' : 'missing', path: reached };
    return { path: [reached, ...segmentsOf(rest.join('/'))].join('/'), stat: null, obstacle };
  }

  /** `overtaken`: a real item has its name, and always wins. `astray`: its folder is not at that path. */
  async standingOf({ path, folderId }: Alias): Promise<'standing' | 'overtaken' | 'astray'> {
    const { disk, log } = this.tools;
    const folder = parentOf(path);
    const stat = await statExactly(disk, folder).catch(logged(log, 'Looking for a folder'));
    if (stat?.kind !== 'folder' || folderIdOf({ path: folder, stat }) !== folderId) return 'astray';
    const found = await descend(disk, path).catch(nullOn('forbidden'));
    if (found && found.folder.path !== folder) return 'astray';
    return !found || found.stat || found.twin ? 'overtaken' : 'standing';
  }

  requireInStep(folder: SeenFile): void {
    if (!this.table.isInStep(folder)) throw new Outdated({ mend: this.mend });
  }

  /** Before a folder is deleted, or another comes to its path: the aliases there may have moved away with it. */
  async requireAtHome(folder: string): Promise<void> {
    const { table } = this;
    const firsts = (table.hasWithin(folder, true) ? [...table.by.home.firsts()] : []).filter(
      (alias) => isWithin(parentOf(alias.path), folder) && !table.unplaced.has(alias),
    );
    const statOf = await this.tools.disk.statEach(firsts.map(({ path }) => parentOf(path)));
    const isAstray = ({ path, folderId }: Alias) =>
      !folderId || statOf(parentOf(path))?.identity !== folderId;
    if (firsts.some(isAstray)) throw new Outdated({ mend: this.mend });
  }

  /** Before a folder that we made comes in. It has no aliases, although it may have the identity of one that had. */
  async disown(held: Held, stat: FileStat | null): Promise<void> {
    const aliases = stat ? [...this.table.by.folderId.get(stat.identity)] : [];
    for (const alias of aliases) this.table.update(alias, { folderId: 'deleted' });
    if (aliases.length > 0) await this.tools.userData.save(held);
  }

  async makeFolder(held: Held, path: string): Promise<void> {
    const { files, disk, work } = this.tools;
    if (this.table.isEmpty) return disk.makeFolder(held, path);
    await this.requireAtHome(path);
    // Made out of sight, so that no kill can leave it in the library with another's aliases.
    const location = work.newLocation();
    await files.makeFolder(location);
    await this.disown(held, await files.stat(location));
    await disk.bringIn(held, location, path, { isFolder: true, isNew: true });
  }

  /** The first free path for `name` in an existing folder, by the suffix rule. */
  async freePath(folder: string, name: string, { isFolder = false, alwaysSuffix = false } = {}) {
    let names;
    for (const candidate of numberedNames(name, isFolder)) {
      if (names?.spellingOf(candidate) !== undefined || (alwaysSuffix && candidate === name))
        continue;
      const place = await this.lookUp(childPath(folder, candidate));
      if (!place.folder) break;
      if (!isTaken(place) && !place.obstacle) return place.path;
      ({ names } = place.folder);
    }
    throw notFound(folder);
  }

  /**
   * Finds a folder in any case and gives its stored spelling, creating what is missing below `base`.
   * With `avoidsOthers`, a name that a file has taken, or a folder in another case, gets a suffix.
   */
  async ensureFolder(held: Held, path: string, { base = ROOT, avoidsOthers = false }) {
    let stored = ROOT;
    let asked = ROOT;
    const steps = stepsOf(path);
    for (const [depth, name] of steps.entries()) {
      asked = childPath(asked, name);
      const names = numberedNames(name, true);
      let place;
      do {
        place = await this.lookUp(childPath(stored, names.next().value));
        if (place.obstacle?.kind === 'case' && !avoidsOthers)
          place = await this.lookUp(place.obstacle.path);
        if (place.stat?.kind !== 'folder' && isWithin(base, asked)) throw notFound(base);
      } while (
        avoidsOthers &&
        (isTaken(place) || place.obstacle?.kind === 'case') &&
        place.stat?.kind !== 'folder'
      );
      stored = place.path;
      if (place.stat?.kind === 'folder') continue;
      if (isTaken(place)) throw new AppError('not-a-folder', `${stored} is a file, not a folder`);
      requireCreatable(place);
      segmentsOf(steps.slice(depth).join('/')).forEach(requireValidName);
      await this.makeFolder(held, stored);
    }
    return stored;
  }

  /** A free path for an item that has nowhere else to go. */
  async recoveryPath(held: Held, name: string, isFolder = false): Promise<string> {
    const folder = await this.ensureFolder(held, '/Recovered', { avoidsOthers: true });
    return this.freePath(folder, name, { isFolder });
  }
}
