import { AppError } from '../../errors';
import type { Base } from '../base';
import type { SeenFolder } from '../disk/disk';
import type { SeenFile } from '../disk/stamps';
import type { Proof } from '../index/duplicates';
import { versionOfContent } from '../index/indexRows';
import type { Held } from '../lock';
import { nameOf } from '../paths';
import { Outdated, retrying } from '../retrying';
import { type Alias, type AliasTable, folderIdOf } from '../tables/aliasTable';
import type { Move } from '../tables/userData';
import { inTurns } from '../turns';
import type { Content, Entry } from '../types';
import { HandOver } from './handOver';
import {
  addedOfAlias,
  dropAliases,
  findOriginal,
  type Keeper,
  likelyOriginal,
  unchangedOriginals,
} from './keeper';
import { Repairs } from './repairs';
import { Spares } from './spares';

export type { HandOver };

// Until then a request for a content in doubt fails at once, and does not walk the library again.
const DOUBT_LASTS_MS = 30_000;

/**
 * The one way to change aliases and their spares. Its reads change nothing: where they find that an
 * outside change has left the records behind, they throw `Outdated`, whose mend is the repair.
 */
export class Aliases {
  readonly repairs: Repairs;
  private readonly keeper: Keeper;

  constructor(
    base: Base,
    private readonly table: AliasTable,
    workFolder: string,
  ) {
    this.keeper = { ...base, table, spares: new Spares(base, workFolder), doubts: new Map() };
    this.repairs = new Repairs(this.keeper);
  }

  entryOf(alias: Alias, aliasOf = likelyOriginal(this.keeper, alias) ?? alias.path): Entry {
    const { path, size, modifiedMs } = alias;
    const [createdMs, version] = [addedOfAlias(this.keeper, alias), versionOfContent(alias)];
    return {
      path,
      name: nameOf(path),
      isFolder: false,
      size,
      modifiedMs,
      createdMs,
      version,
      aliasOf,
    };
  }

  /** Each has been seen to have its content, or is in doubt. For outside the lock. It hashes nothing. */
  async entriesOf(aliases: Alias[]): Promise<Entry[]> {
    const originals = await unchangedOriginals(this.keeper, aliases);
    const entries: Entry[] = [];
    const unconfirmed = new Map<string, Alias>();
    await inTurns(this.keeper.clock, aliases, (alias) => {
      const original = originals.get(alias.sha256);
      if (!original && !this.isInDoubt(alias)) unconfirmed.set(alias.sha256, alias);
      entries.push(this.entryOf(alias, original?.path));
    });
    if (unconfirmed.size > 0) throw this.outdated([...unconfirmed.values()]);
    return entries;
  }

  /** Copies of those that no real item has overtaken. */
  async inFolder(folder: SeenFolder): Promise<Alias[]> {
    this.keeper.places.requireInStep(folder);
    const aliases: Alias[] = [];
    await inTurns(this.keeper.clock, this.table.inFolder(folder.path).values(), (alias) => {
      if (folder.names.spellingOf(nameOf(alias.path)) === undefined) aliases.push({ ...alias });
    });
    return aliases;
  }

  /** The real file to read an alias from. It may hash, so it is for outside the lock. */
  async originalOf(alias: Alias): Promise<SeenFile> {
    const found = await findOriginal(this.keeper, alias);
    if (found && found !== 'unreadable') return found;
    if (!this.isInDoubt(alias)) throw this.outdated([alias]);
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

  /** `retrying`, for an operation that may delete or replace originals. If it fails, they are put back. */
  replacing<Result>(
    path: string,
    attempt: (handOver: HandOver) => Promise<Result>,
  ): Promise<Result> {
    const handOver = new HandOver(this.keeper);
    return retrying(path, () => attempt(handOver)).catch(async (error: unknown) => {
      await handOver.undo();
      throw error;
    });
  }

  /** Saved as the hold ends, or refused with nothing changed. */
  async add(held: Held, folder: SeenFolder, alias: Alias, original: Proof): Promise<void> {
    const { places, spares, userData, events } = this.keeper;
    places.requireInStep(folder);
    await spares.keep(held, original, alias.sha256);
    this.table.set({ ...alias, folderId: folderIdOf(folder) });
    userData.pledge(held, () => this.table.delete(alias.path));
    events.onChange(false);
  }

  /** The same. A new `path` is in the same folder. */
  change(held: Held, alias: Alias, changes: Partial<Pick<Alias, 'path' | 'modifiedMs'>>): void {
    const { path, modifiedMs } = alias;
    this.table.update(alias, { addedMs: addedOfAlias(this.keeper, alias), ...changes });
    this.keeper.userData.pledge(held, () => this.table.update(alias, { path, modifiedMs }));
    this.keeper.events.onChange(false);
  }

  /** Its spare goes only once that is saved. */
  async remove(held: Held, alias: Alias): Promise<void> {
    this.table.delete(alias.path);
    this.keeper.userData.pledge(held, () => this.table.set(alias));
    await this.keeper.userData.save(held);
    await dropAliases(this.keeper, held, [alias], 'unneeded');
  }

  /** The user has deleted or replaced what was at this path. */
  forget(held: Held, path: string, isFolder: boolean): Promise<void> {
    return dropAliases(this.keeper, held, this.table.within(path, isFolder), 'unneeded');
  }

  /** Safe to repeat. An alias that is itself moved has become a real file by now. */
  async follow(held: Held, { id, from, to, isFolder, replaces }: Move): Promise<void> {
    const replaced = [...(replaces ? this.table.within(to, true) : [])].filter(
      ({ movedBy }) => movedBy !== id,
    );
    const source = isFolder ? [] : this.table.within(from, false);
    await dropAliases(this.keeper, held, [...replaced, ...source], 'unneeded');
    if (isFolder) await this.table.moveWithin(from, to, true, { movedBy: id });
  }

  private isInDoubt({ sha256 }: Content): boolean {
    const { doubts, clock } = this.keeper;
    return Math.abs(clock.now() - (doubts.get(sha256) ?? Infinity)) < DOUBT_LASTS_MS;
  }

  private outdated(contents: Content[]): Outdated {
    return new Outdated({ mend: () => this.repairs.seekOriginals(contents) });
  }
}
