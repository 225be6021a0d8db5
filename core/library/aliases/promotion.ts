import { nullOn } from '../../errors';
import { statExactly } from '../disk/descend';
import type { SeenFile } from '../disk/stamps';
import type { Held } from '../lock';
import { parentOf } from '../paths';
import { Outdated } from '../retrying';
import { type Alias, folderIdOf } from '../tables/aliasTable';
import { adopt, type Keeper } from './keeper';

/** An original, and the alias whose place it is to take. */
export interface Promotion {
  file: SeenFile;
  heir: Alias;
}

/**
 * Each file changes places with its alias, by a rename. Both paths keep their dates and go on answering,
 * also after a kill, unless `needsNoRoom` lets it go ahead where a full disk cannot record that.
 * `onDone` is given the promotion that would undo each.
 */
export async function promote(
  keeper: Keeper,
  held: Held,
  promotions: Promotion[],
  { needsNoRoom, onDone }: { needsNoRoom: boolean; onDone(reverse: Promotion): void },
): Promise<void> {
  const { table, disk, places, checksums, userData } = keeper;
  const swaps = [];
  for (const { file, heir } of promotions) {
    const { path, stat } = file;
    const isHeir = table.get(heir.path) === heir && (await places.standingOf(heir)) === 'standing';
    if (!isHeir || (await statExactly(disk, path))?.identity !== stat.identity)
      throw new Outdated();
    const folderId = folderIdOf(await disk.enter(parentOf(path)));
    const dates = { modifiedMs: stat.modifiedMs, addedMs: checksums.addedOf(file) };
    const { sha256, size } = heir;
    swaps.push({
      file,
      heir,
      successor: { path, sha256, size, ...dates, folderId, fileId: stat.identity },
    });
  }
  for (const { heir, successor } of swaps) {
    table.set(successor);
    table.update(heir, { fileId: successor.fileId });
  }
  // The aliases that a file ends up on top of.
  const covered: Alias[] = swaps.map(({ successor }) => successor);
  try {
    await userData.save(held).catch(needsNoRoom ? nullOn('no-space') : undefined);
    for (const [at, { file, heir, successor }] of swaps.entries()) {
      // Dated first, so that the heir's path never shows another date.
      await disk.setModified(held, file, heir.modifiedMs);
      await disk.move(held, file.path, heir.path, false);
      covered[at] = heir;
      const stat = { ...file.stat, modifiedMs: heir.modifiedMs };
      onDone({ file: { path: heir.path, stat }, heir: successor });
    }
  } finally {
    await adopt(keeper, held, covered, 'unneeded');
  }
}
