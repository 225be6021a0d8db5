import { AppError } from '../../errors';
import type { Ports } from '../../ports';
import { descend } from '../disk/descend';
import type { Listing, SeenFolder } from '../disk/disk';
import type { SeenFile } from '../disk/stamps';
import type { Proof } from '../index/duplicates';
import { versionOfContent } from '../index/indexRows';
import type { Held } from '../lock';
import type { Parts } from '../parts';
import {
  childPath,
  isWithin,
  nameOf,
  parentOf,
  ROOT,
  sameCase,
  segmentsOf,
  stepsOf,
} from '../paths';
import type { Namespace, Place } from '../places';
import { Outdated } from '../retrying';
import { SharedRun } from '../sharedRun';
import type { Move } from '../tables/userData';
import { inTurns } from '../turns';
import type { Content, Entry } from '../types';
import { type Alias, AliasTable, folderIdOf } from './aliasTable';
import { Doubts } from './doubts';
import { HandOver } from './handOver';
import {
  dropAliases,
  findOriginal,
  type Keeper,
  likelyOriginal,
  unchangedOriginals,
} from './keeper';
import { repair } from './repair';
import { Spares } from './spares';

export type { Alias, HandOver };

/** In place of the identity of a folder that is known to be gone. */
const DELETED = 'deleted';

/**
 * The one way to aliases and their spares. Its reads change nothing: where they find that an outside
 * change has left the records behind, they throw `Outdated`, whose mend is the repair.
 */
export class Aliases implements Namespace {
  private readonly keeper: Keeper;
  private readonly table: AliasTable;
  private readonly repairs = new SharedRun(() => repair(this.keeper, this));

  constructor(
    parts: Omit<Parts, 'aliases' | 'placeholders'>,
    ports: Pick<Ports, 'keyValue' | 'clock'>,
    libraryId: string,
    workFolder: string,
  ) {
    this.table = new AliasTable(ports, libraryId, parts.disk, parts.log);
    const spares = new Spares(parts, workFolder, parts);
    this.keeper = {
      ...parts,
      table: this.table,
      spares,
      inDoubt: new Doubts(parts.clock),
    };
    parts.userData.include(this.table);
  }

  /** Scans the library, and brings the index, the aliases and the spares in line with it. */
  catchUp(): Promise<void> {
    return this.repairs.fresh();
  }

  /** What is at a path, on disk or as an alias. */
  readonly lookUp = async (path: string): Promise<Place> => {
    const { disk } = this.keeper;
    const [first, ...others] = stepsOf(path);
    if (first === undefined) return { path: ROOT, stat: (await disk.enter(ROOT)).stat };
    const { folder, name, stat, twin, rest } = await descend(disk, [first, ...others]);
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
  };

  /** A new folder has no aliases, although it may get the path or the identity of one that had. */
  async makeFolder(held: Held, path: string): Promise<void> {
    const { disk, userData } = this.keeper;
    await this.requireAtHome(path);
    await disk.makeFolder(held, path);
    const identity = this.table.isEmpty ? undefined : (await disk.stat(path))?.identity;
    if (identity === undefined || !this.table.by.folderId.has(identity)) return;
    for (const alias of this.table.by.folderId.get(identity))
      this.table.update(alias, { folderId: DELETED });
    await userData.saveIfPossible(held);
  }

  /** True if no name like this was there when its folder was last seen. It looks at no disk. */
  seemsVacant(path: string): boolean {
    const names = this.keeper.disk.remembered(parentOf(path));
    return (
      path !== ROOT &&
      names !== undefined &&
      names.spellingOf(nameOf(path)) === undefined &&
      !this.table.get(path)
    );
  }

  entryOf(alias: Alias, aliasOf = likelyOriginal(this.keeper, alias) ?? alias.path): Entry {
    const { path, size, modifiedMs } = alias;
    const version = versionOfContent(alias);
    return {
      path,
      name: nameOf(path),
      isFolder: false,
      size,
      modifiedMs,
      createdMs: modifiedMs,
      version,
      aliasOf,
    };
  }

  /** Each has been seen to have its content, or is in doubt. It hashes nothing. */
  async entriesOf(aliases: Alias[]): Promise<Entry[]> {
    const { clock, inDoubt } = this.keeper;
    const originals = await unchangedOriginals(this.keeper, aliases);
    const entries: Entry[] = [];
    const unconfirmed = new Map<string, Alias>();
    await inTurns(clock, aliases, (alias) => {
      const original = originals.get(alias.sha256);
      if (!original && !inDoubt.hasContent(alias.sha256)) unconfirmed.set(alias.sha256, alias);
      entries.push(this.entryOf(alias, original?.path));
    });
    if (unconfirmed.size > 0) throw new Outdated(() => this.seekOriginals(unconfirmed.values()));
    return entries;
  }

  /** Those that no real item has overtaken. */
  async inFolder(listing: Listing): Promise<Alias[]> {
    this.requireInStep(listing);
    const aliases: Alias[] = [];
    await inTurns(this.keeper.clock, this.table.inFolder(listing.path).values(), (alias) => {
      if (listing.names.spellingOf(nameOf(alias.path)) === undefined) aliases.push(alias);
    });
    return aliases;
  }

  /** The real file to read an alias from. It may hash, so it is for outside the lock. */
  async originalOf(alias: Alias): Promise<SeenFile> {
    const found = await findOriginal(this.keeper, alias);
    if (found && found !== 'unreadable') return found;
    if (!this.keeper.inDoubt.hasContent(alias.sha256))
      throw new Outdated(() => this.seekOriginals([alias]));
    throw new AppError(
      'failed',
      `The file that holds the content of ${alias.path} cannot be read now`,
    );
  }

  pathsOf({ sha256 }: Content): string[] {
    return Array.from(this.table.by.sha256.get(sha256), ({ path }) => path);
  }

  hasWithin(path: string, isFolder: boolean): boolean {
    return this.table.hasWithin(path, isFolder);
  }

  /** Before a folder is deleted, or another comes to its path: the aliases there may have moved away with it. */
  async requireAtHome(folder: string): Promise<void> {
    const { disk, inDoubt } = this.keeper;
    const isInside = (alias: Alias) =>
      isWithin(parentOf(alias.path), folder) && !inDoubt.aliases.has(alias);
    const firsts = this.table.hasWithin(folder, true)
      ? [...this.table.by.home.firsts()].filter(isInside)
      : [];
    const statOf = await disk.statEach(firsts.map(({ path }) => parentOf(path)));
    const isAstray = ({ path, folderId }: Alias) =>
      !folderId || statOf(parentOf(path))?.identity !== folderId;
    if (firsts.some(isAstray)) throw new Outdated(this.mend);
  }

  /** For a file or folder that is about to be deleted or replaced. */
  prepareHandOver(doomed: SeenFile, leaving?: Alias): Promise<HandOver> {
    return new HandOver(this.keeper, this.mend, doomed, leaving).prepare();
  }

  /** Saved, or refused with nothing changed. So are the next two. */
  async add(held: Held, folder: SeenFolder, alias: Alias, original: Proof): Promise<Alias> {
    this.requireInStep(folder);
    const row = { ...alias, folderId: folderIdOf(folder) };
    await this.keeper.spares.keep(held, original, alias.sha256);
    await this.commit(
      held,
      row.path,
      () => this.table.set(row),
      () => this.table.delete(row.path),
    );
    return row;
  }

  /** A new `path` is in the same folder. */
  async change(
    held: Held,
    alias: Alias,
    changes: Partial<Pick<Alias, 'path' | 'modifiedMs'>>,
  ): Promise<void> {
    const { path, modifiedMs } = alias;
    this.keeper.lock.noteShuffle(held);
    await this.commit(
      held,
      path,
      () => this.table.update(alias, changes),
      () => this.table.update(alias, { path, modifiedMs }),
    );
  }

  async remove(held: Held, alias: Alias): Promise<void> {
    await this.commit(
      held,
      alias.path,
      () => this.table.delete(alias.path),
      () => this.table.set(alias),
    );
    await dropAliases(this.keeper, held, [alias], 'unneeded');
  }

  /** The user has deleted or replaced what was at this path. This and the next leave the saving to the caller. */
  forget(held: Held, path: string, isFolder: boolean): Promise<void> {
    return dropAliases(this.keeper, held, this.table.within(path, isFolder), 'unneeded');
  }

  /** Safe to repeat. An alias that is itself moved has become a real file by now. */
  async follow(held: Held, { id, from, to, isFolder, replaces }: Move): Promise<void> {
    const replaced = replaces
      ? [...this.table.within(to, true)].filter(({ movedBy }) => movedBy !== id)
      : [];
    const source = isFolder ? [] : this.table.within(from, false);
    await dropAliases(this.keeper, held, [...replaced, ...source], 'unneeded');
    if (isFolder) await this.table.moveWithin(from, to, true, { movedBy: id });
  }

  private async commit(
    held: Held,
    path: string,
    change: () => void,
    undo: () => void,
  ): Promise<void> {
    this.keeper.disk.flushes.require(held, path);
    await this.keeper.userData.commit(held, change, undo);
    this.keeper.events.onChange(false);
  }

  private requireInStep(folder: SeenFolder): void {
    if (!this.table.isInStep(folder)) throw new Outdated(this.mend);
  }

  /** One that is under way will usually do. If not, the caller comes back for another. */
  private readonly mend = (): Promise<void> => this.repairs.pending ?? this.repairs.fresh();

  /** Most often the original was only touched, or the library is moving it, and no scan is needed. */
  private async seekOriginals(aliases: Iterable<Alias>): Promise<void> {
    await this.keeper.lock.idle();
    for (const alias of aliases) {
      if (!this.table.by.sha256.has(alias.sha256)) continue;
      const found = await findOriginal(this.keeper, alias);
      if (!found || found === 'unreadable') return this.mend();
    }
  }
}
