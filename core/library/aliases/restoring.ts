import { logged, succeeds } from '../../errors';
import { statExactly } from '../disk/descend';
import type { SeenFile } from '../disk/stamps';
import type { Scan } from '../index/survey';
import type { Held } from '../lock';
import { inSteps } from '../turns';
import type { Content } from '../types';
import { adopt, dropWithNotice, findOriginal, type Keeper, unchangedOriginals } from './keeper';

/** Offers `place` a verified file with the spare's content. False if there is no sound spare. */
export async function withSpareCopy(
  { files, work, spares }: Keeper,
  sha256: string,
  place: (location: string) => Promise<unknown>,
  modifiedMs: number,
): Promise<boolean> {
  const spare = spares.locate(sha256);
  if (!(await files.stat(spare))) return false;
  // A copy, where there is room: a hard link may share its bytes with a file outside the library.
  const temp = work.newLocation();
  try {
    const isCopied = await succeeds(
      work.writing(() => files.copy(spare, temp)),
      'no-space',
    );
    const location = isCopied ? temp : spare;
    if ((await files.hash(location)) !== sha256) return false;
    await files.setModified(location, modifiedMs);
    await files.flush(location);
    await place(location);
    return true;
  } finally {
    await work.discard(temp);
  }
}

/** Brings in a file that `withSpareCopy` has verified. */
export async function bringSpareIn(
  keeper: Keeper,
  held: Held,
  location: string,
  path: string,
  content: Content,
) {
  await keeper.disk.bringIn(held, location, path, { isFolder: false, isNew: true });
  const stat = await keeper.disk.peek(path);
  if (stat) keeper.checksums.admit({ path, stat }, content);
}

async function restoreOntoAlias(keeper: Keeper, held: Held, content: Content, location: string) {
  for (const heir of keeper.table.by.sha256.get(content.sha256)) {
    if ((await keeper.places.standingOf(heir)) !== 'standing') continue;
    await bringSpareIn(keeper, held, location, heir.path, content);
    return adopt(keeper, held, [heir], 'unneeded');
  }
}

/** A content with no original, and none in its spare, is given up only when no place was left unsearched. */
async function giveUp(keeper: Keeper, { walk }: Scan, lost: Content[]): Promise<boolean> {
  const { table, duplicates, lock } = keeper;
  if (await walk.findChange()) return false;
  return lock.run(async (held) => {
    const hasComeBack = (content: Content) =>
      [...duplicates.candidates(content, () => true)].length > 0;
    if (walk.disturbed || lost.some(hasComeBack)) return false;
    const aliases = lost.flatMap(({ sha256 }) => [...table.by.sha256.get(sha256)]);
    const cause = 'the file that held their content was deleted or changed';
    await dropWithNotice(keeper, held, aliases, cause);
    return true;
  });
}

/** Makes those that are missing, and those of the `edited` that no longer have their content. */
async function renewSpares(
  keeper: Keeper,
  originals: Map<string, SeenFile>,
  edited: Set<string>,
): Promise<void> {
  const { table, spares, files, lock, disk, checksums, clock } = keeper;
  const present = originals.size > 0 ? await spares.list() : undefined;
  let canKeep = true;
  await inSteps(clock, originals, async ([sha256, { path, stat: seen }]) => {
    const spare = present?.get(sha256);
    const isSuspect = edited.delete(sha256) && spare?.identity !== seen.identity;
    if (spare && (!isSuspect || (await files.hash(spares.locate(sha256))) === sha256)) return;
    canKeep &&= await lock.run(async (held) => {
      const stat = await statExactly(disk, path);
      const isOriginal =
        stat && !stat.isEvicted && checksums.known({ path, stat })?.sha256 === sha256;
      return (
        !isOriginal || !table.by.sha256.has(sha256) || spares.keep(held, { path, stat }, sha256)
      );
    });
  });
}

/** Sees that each aliased content has an original and a spare. False if it must look again. */
export async function restoreOriginals(
  keeper: Keeper,
  scan: Scan,
  edited: Set<string>,
): Promise<boolean> {
  const { table, lock, clock, log, doubts } = keeper;
  const contents = [...table.by.sha256.firsts()];
  const originals = await unchangedOriginals(keeper, contents);
  const lost: Content[] = [];
  await inSteps(clock, contents, async (content) => {
    const { sha256, size, modifiedMs } = content;
    const found = originals.get(sha256) ?? (await findOriginal(keeper, content));
    doubts.delete(sha256);
    if (found && found !== 'unreadable') return originals.set(sha256, found);
    const restore = (location: string) =>
      lock.run((held) => restoreOntoAlias(keeper, held, content, location));
    const isRestored = await withSpareCopy(keeper, sha256, restore, modifiedMs).catch(
      logged(log, 'Restoring from a spare'),
    );
    if (isRestored) return;
    const mayBeInCloud = scan.unknownSizes.has(size) || scan.unknownSizes.has(0);
    if (isRestored === null || found || mayBeInCloud || scan.walk.unreadable.size > 0)
      doubts.set(sha256, clock.now());
    else lost.push(content);
  });
  await renewSpares(keeper, originals, edited);
  return lost.length === 0 || giveUp(keeper, scan, lost);
}
