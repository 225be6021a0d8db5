import { logged } from '../../errors';
import type { Base } from '../base';
import { PATHS_PER_CALL } from '../disk/disk';
import type { SeenFile } from '../disk/stamps';
import { addedOfRow } from '../index/indexRows';
import type { Held } from '../lock';
import { isLasting } from '../paths';
import type { Alias, AliasTable } from '../tables/aliasTable';
import { inBatches, inTurns } from '../turns';
import type { Content } from '../types';
import type { Spares } from './spares';

/** What the files of this folder work with. Nothing outside it sees the spares. */
export interface Keeper extends Base {
  readonly table: AliasTable;
  readonly spares: Spares;
  /** The contents that a repair could neither find nor give up, as some place cannot be read, and when. */
  readonly doubts: Map<string, number>;
}

/**
 * `spare` says what happens to the spare of a content that loses its last alias. It is `unneeded`
 * when the user asked for this, or the alias is now a verified file. Otherwise the next repair decides.
 */
export async function dropAliases(
  { table, spares, clock, log, events }: Keeper,
  held: Held,
  aliases: Iterable<Alias>,
  spare: 'unneeded' | 'kept',
): Promise<void> {
  const contents = new Set<string>();
  await inTurns(clock, aliases, (alias) => {
    table.delete(alias.path);
    contents.add(alias.sha256);
  });
  if (contents.size > 0) events.onChange(false);
  const unneeded = [...contents].filter(
    (sha256) => spare === 'unneeded' && !table.by.sha256.has(sha256),
  );
  await spares.discard(held, unneeded).catch(logged(log, 'Removing a spare'));
}

/** For aliases that a change from outside has ended. */
export async function dropWithNotice(keeper: Keeper, held: Held, aliases: Alias[], cause: string) {
  if (aliases.length === 0) return;
  const paths = aliases.map(({ path }) => path);
  const message = `Some “Already saved” entries were removed, because ${cause} outside the app.`;
  await keeper.events.onNotice(message, paths);
  await dropAliases(keeper, held, aliases, 'kept');
}

/** An alias of an earlier format came no sooner than its original. */
export function addedOfAlias(keeper: Keeper, alias: Alias): number {
  const [row] = alias.addedMs ? [] : keeper.checksums.rows.by.sha256.get(alias.sha256);
  return alias.addedMs ?? Math.max(alias.modifiedMs, row ? addedOfRow(row) : 0);
}

/** Gives the files that are now at these aliases' paths the aliases' dates, and drops the aliases. */
export async function adopt(
  keeper: Keeper,
  held: Held,
  heirs: Alias[],
  spare: 'unneeded' | 'kept',
) {
  const { disk, checksums } = keeper;
  for (const heir of heirs) {
    const { path } = heir;
    const stat = await disk.stat(path);
    if (!stat) continue;
    await disk.setModified(held, { path, stat }, heir.modifiedMs);
    const [row, addedMs] = [checksums.rows.get(path), addedOfAlias(keeper, heir)];
    // The alias's ETag came from its content.
    if (row) checksums.rows.update(row, { addedMs, version: undefined });
    else checksums.note({ path, stat }, addedMs);
  }
  // The index is all that will know when they were added.
  if (heirs.length > 0) await checksums.save();
  await dropAliases(keeper, held, heirs, spare);
}

/** The first file that the index has for a content, a lasting one if there is any. It looks at no disk. */
export function likelyOriginal({ checksums }: Keeper, { sha256 }: Content): string | undefined {
  let passing;
  for (const { path } of checksums.rows.by.sha256.get(sha256)) {
    if (isLasting(path)) return path;
    passing ??= path;
  }
  return passing;
}

/** A file that has this content now, hashing those whose stamps have changed. */
export async function findOriginal(
  { checksums, duplicates, log }: Keeper,
  content: Content,
): Promise<SeenFile | 'unreadable' | null> {
  const unreadable: string[] = [];
  for (const accept of [isLasting, (path: string) => !isLasting(path)]) {
    for (const path of duplicates.candidates(content, accept)) {
      const found = await checksums.identify(path).catch((error: unknown) => {
        log.error('Reading an original', error);
        unreadable.push(path);
      });
      if (found?.sha256 !== content.sha256) continue;
      // So that this one is the likely original from now on.
      for (const other of unreadable) checksums.forget(other);
      return found;
    }
  }
  return unreadable.length > 0 ? 'unreadable' : null;
}

/** The originals whose stamps show them to be as they were, by checksum, in few storage calls. */
export async function unchangedOriginals(keeper: Keeper, contents: Content[]) {
  const { lock, disk, checksums, clock } = keeper;
  const originals = new Map<string, SeenFile>();
  await inBatches(clock, contents, PATHS_PER_CALL, (batch) =>
    lock.read(async () => {
      const paths = new Set(batch.flatMap((content) => likelyOriginal(keeper, content) ?? []));
      const statOf = await disk.statEach([...paths]);
      for (const path of paths) {
        const stat = statOf(path);
        const row = stat && checksums.known({ path, stat });
        if (row) originals.set(row.sha256, { path, stat });
      }
    }),
  );
  return originals;
}
