import { hasCode, succeeds } from '../../errors';
import type { HandOver } from '../aliases/aliases';
import type { SeenFile } from '../disk/stamps';
import type { Held } from '../lock';
import type { Parts } from './parts';
import { Outdated, outdatedIfMissing } from '../retrying';
import type { Precondition } from '../types';
import { find, occupantOf, requireSubject } from './entries';

/** By one rename where it can, so that the slow part happens outside the lock. */
async function takeAway(
  { disk, work, isInCloud }: Parts,
  held: Held,
  { path, stat }: SeenFile,
  location: string,
) {
  const isFolder = stat.kind === 'folder';
  try {
    // Leaving iCloud would first download what is not on the device.
    if (!isInCloud) return await work.writing(() => disk.takeOut(held, path, isFolder, location));
  } catch (error) {
    // Even a rename can need room.
    if (!hasCode(error, 'no-space')) outdatedIfMissing(error);
  }
  await disk.takeOut(held, path, isFolder);
}

export async function remove(
  parts: Parts,
  path: string,
  precondition?: Precondition,
): Promise<void> {
  const { lock, disk, work, places, aliases, properties, userData } = parts;
  const location = work.newLocation();
  const attempt = async (handOver: HandOver) => {
    const expected = await find(parts, path);
    requireSubject(parts, expected, precondition);
    const occupant = occupantOf(parts, expected);
    await handOver.prepare(expected, { isDeletion: true });

    await lock.run(async (held) => {
      const place = await places.lookUp(path);
      const { isFolder } = requireSubject(parts, place, precondition);
      if (occupantOf(parts, place) !== occupant) throw new Outdated();
      if (isFolder) await places.requireAtHome(place.path);

      if (place.alias) await aliases.remove(held, place.alias);
      await handOver.commit(held);
      const stat = place.stat && (await disk.stat(place.path));
      if (stat) await takeAway(parts, held, { path: place.path, stat }, location);
      await aliases.forget(held, place.path, isFolder);
      await properties.deleteWithin(place.path, isFolder);
    });
  };
  try {
    if (!(await succeeds(aliases.replacing(path, attempt), 'no-space'))) {
      await work.spendReserve();
      await aliases.replacing(path, attempt);
    }
  } finally {
    await work.discard(location);
  }
  // On a full disk there may be room for the records only now.
  if (!userData.isSaved) await lock.run(async () => {});
}
