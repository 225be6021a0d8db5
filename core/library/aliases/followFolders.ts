import { logged } from '../../errors';
import { statExactly } from '../disk/descend';
import type { Scan } from '../index/survey';
import type { Held } from '../lock';
import { childPath, nameOf, parentOf, ROOT } from '../paths';
import type { Alias } from '../tables/aliasTable';
import { inTurns } from '../turns';
import type { Properties } from '../types';
import { adopt, dropAliases, dropWithNotice, type Keeper } from './keeper';

/** The aliases recorded with one folder, and where that folder is now. */
interface Household {
  aliases: Alias[];
  folder: string;
  folderId: string;
}

async function rehouse(
  { table, properties, clock, events }: Keeper,
  held: Held,
  households: Household[],
) {
  const moved = new Map<Alias, Properties | undefined>();
  // All leave before any arrives, as two folders may have swapped names.
  for (const { aliases, folder, folderId } of households) {
    await inTurns(clock, aliases, (alias) => {
      if (parentOf(alias.path) === folder) return table.update(alias, { folderId });
      const path = childPath(folder, nameOf(alias.path));
      moved.set({ ...alias, path, folderId }, properties.valuesAt(alias.path));
      table.delete(alias.path);
      properties.put(held, alias.path);
    });
    events.onChange(false);
  }
  await inTurns(clock, moved, ([alias, values]) => {
    table.set(alias);
    properties.put(held, alias.path, values);
  });
}

/**
 * Puts each alias where its folder is now. Gives those that it dropped because their folder has gone,
 * or null if the library changed during the scan, so that there is no telling.
 */
export async function followFolders(keeper: Keeper, scan: Scan): Promise<Alias[] | null> {
  const { table, disk, lock, log } = keeper;
  const { walk, folders, indexedFolders, signsOfRestore } = scan;
  const strays = () =>
    [...table.by.home.firsts()].filter(
      ({ path, folderId }) => (folders.get(folderId ?? '') ?? ROOT) !== parentOf(path),
    );
  if (strays().length === 0) return [];
  const wasWhole = !(await walk.findChange());
  const identityAt = async (folder: string) => {
    const stat = await statExactly(disk, folder).catch(logged(log, 'Looking for a folder'));
    return stat?.kind === 'folder' ? stat.identity : undefined;
  };
  // A restore gives each folder a new identity, which may be one that another had. Unlike a rename,
  // it makes no new paths, and that decides where the files do not.
  const isRestored = (found = '') =>
    signsOfRestore > 0 ||
    (signsOfRestore === 0 && (indexedFolders.has(found) || table.inFolder(found).size > 0));

  return lock.run(async (held) => {
    const households: Household[] = [];
    const homeless: Alias[][] = [];
    const unplaced = new WeakSet<Alias>();
    for (const first of strays()) {
      const { folderId = '' } = first;
      const aliases = table.neighboursOf(first);
      const recorded = parentOf(first.path);
      const idThere = await identityAt(recorded);
      if (idThere === folderId || recorded === ROOT) continue;
      const found = folders.get(folderId);
      const staying = idThere && { aliases, folder: recorded, folderId: idThere };
      if (staying && (!folderId || isRestored(found))) households.push(staying);
      else if (found && (await identityAt(found)) === folderId)
        households.push({ aliases, folder: found, folderId });
      else if (folderId && (found || !wasWhole || walk.disturbed)) return null;
      else if (staying && !table.by.folderId.has(idThere)) households.push(staying);
      else if (!staying && walk.unreadable.size > 0)
        aliases.forEach((alias) => unplaced.add(alias));
      else homeless.push(aliases);
    }
    table.unplaced = unplaced;
    await dropWithNotice(keeper, held, homeless.flat(), 'their folder was deleted');
    await rehouse(keeper, held, households);
    return homeless.flat();
  });
}

/** Drops the aliases whose names real items have taken. Gives them. */
export async function dropOvertaken(keeper: Keeper): Promise<Alias[]> {
  const { table, disk, places, lock, clock } = keeper;
  const suspects: Alias[] = [];
  await inTurns(clock, table.within(ROOT, true), (alias) => {
    const names = disk.remembered(parentOf(alias.path));
    if (names?.spellingOf(nameOf(alias.path)) !== undefined) suspects.push(alias);
  });
  if (suspects.length === 0) return [];
  return lock.run(async (held) => {
    const [displaced, replaced, promoted]: [Alias[], Alias[], Alias[]] = [[], [], []];
    for (const alias of suspects) {
      if (table.get(alias.path) !== alias || (await places.standingOf(alias)) !== 'overtaken')
        continue;
      const stat = await statExactly(disk, alias.path);
      if (!stat) displaced.push(alias);
      else (stat.identity === alias.fileId ? promoted : replaced).push(alias);
    }
    await dropWithNotice(keeper, held, displaced, 'their name was taken');
    await dropAliases(keeper, held, replaced, 'kept');
    await adopt(keeper, held, promoted, 'kept');
    return [...replaced, ...promoted, ...displaced];
  });
}
