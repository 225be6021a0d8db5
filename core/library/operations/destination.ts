import { AppError } from '../../errors';
import { NAME_TAKEN } from '../names';
import type { Parts } from './parts';
import { childPath, isWithin, nameOf, parentOf, rebase, ROOT, stepsOf } from '../paths';
import { isTaken, type Place, requireCreatable } from '../places';
import type { Entry, TransferOptions } from '../types';

/** Where a move or copy lands. The place is taken only if it is to be replaced. */
export async function chooseDestination(
  { disk, places }: Parts,
  verb: 'move' | 'copy',
  source: Entry,
  to: string,
  { onConflict = 'refuse' }: TransferOptions,
): Promise<Place> {
  const place = await places.lookUp(to);
  if (place.path === ROOT) throw new AppError('forbidden', 'The top folder cannot be replaced');
  const folder = parentOf(place.path);
  const name = stepsOf(to).pop() ?? nameOf(place.path);
  if (source.isFolder && isWithin(folder, source.path)) {
    throw new AppError('into-itself', `A folder cannot ${verb} into itself`);
  }
  if (source.isFolder && place.path.length > source.path.length) {
    // Storage refuses even to look at a path that is too long for it.
    await disk.stat(rebase(await disk.longestWithin(source.path), source.path, place.path));
  }
  const vacant = (path: string): Place => ({ path, stat: null, folder: place.folder });
  const occupant = place.folder && (isTaken(place) ? place.path : place.obstacle?.path);
  if (verb === 'move' && occupant === source.path && name !== source.name) {
    const respelled = vacant(childPath(folder, name));
    requireCreatable(respelled);
    return respelled;
  }
  if (occupant && onConflict === 'suffix') {
    return vacant(await places.freePath(folder, name, { isFolder: source.isFolder }));
  }
  if (!isTaken(place)) {
    requireCreatable(place);
    return place;
  }
  if (place.path === source.path)
    throw new AppError('forbidden', 'The source and the destination are the same');
  if (onConflict === 'refuse') throw new AppError('exists', NAME_TAKEN);
  if (isWithin(source.path, place.path)) {
    throw new AppError('into-itself', 'An item cannot replace the folder that holds it');
  }
  return place;
}
