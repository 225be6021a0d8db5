import { AppError, logged } from '../../errors';
import type { Facts } from '../decision';
import type { Proof } from '../index/duplicates';
import { isNumberedForm } from '../names';
import { isLasting, nameOf, parentOf } from '../paths';
import { type Place, requireCreatable } from '../places';
import { retrying } from '../retrying';
import type { Content, Entry, Upload, UploadRequest } from '../types';
import { entryAt, find, requirePrecondition } from './entries';
import type { Parts } from './parts';

/** How what is at a place compares with an upload. `same` rests on a fresh hash, unless both are empty. */
interface Target {
  place: Place;
  holds: NonNullable<Facts['target']>['holds'];
  proof?: Proof;
}

export function requireUploadable(
  parts: Parts,
  place: Place,
  request: UploadRequest,
): Entry | null {
  const entry = entryAt(parts, place);
  if (entry?.isFolder) throw new AppError('is-a-folder', `${place.path} is a folder`);
  if (!entry) requireCreatable(place);
  requirePrecondition(entry, request.precondition);
  return entry;
}

export async function checkUpload(parts: Parts, request: UploadRequest): Promise<void> {
  requireUploadable(parts, await retrying(request.path, () => find(parts, request.path)), request);
}

async function compare(parts: Parts, place: Place, file: Content): Promise<Target> {
  const { checksums, duplicates, placeholders, log } = parts;
  const { path, stat, alias } = place;
  if (!stat && !alias) return { place, holds: 'nothing' };
  const known = stat && checksums.known({ path, stat });
  let proof = null;
  if (alias?.sha256 === file.sha256) ({ proof } = await duplicates.search(file, isLasting));
  else if (stat?.kind === 'file' && !stat.isEvicted) {
    if (stat.size === 0 && file.size === 0) return { place, holds: 'same' };
    if (stat.size === 0 && placeholders.has(stat.identity)) return { place, holds: 'placeholder' };
    if (stat.size === file.size && (known ?? file).sha256 === file.sha256)
      proof = await duplicates.prove(path, file).catch(logged(log, 'Reading a file'));
  }
  return proof ? { place, holds: 'same', proof } : { place, holds: 'different' };
}

/** The path itself or, for `keepsExisting`, the numbered form that holds this content or is free. */
export async function chooseTarget(
  parts: Parts,
  { file, request }: Upload,
  place: Place,
): Promise<Target> {
  const { lock, places, aliases, duplicates } = parts;
  const isMovable = request.keepsExisting && place.folder;
  if (!isMovable) requireUploadable(parts, place, request);
  const asked = await compare(parts, place, file);
  if (!isMovable || asked.holds === 'same' || (asked.holds === 'nothing' && !place.obstacle))
    return asked;
  const [folder, name] = [parentOf(place.path), nameOf(place.path)];
  const isForm = (path: string) => parentOf(path) === folder && isNumberedForm(nameOf(path), name);
  for (const path of [
    ...duplicates.candidates(file, isForm),
    ...aliases.pathsOf(file).filter(isForm),
  ]) {
    const form = await compare(parts, await find(parts, path), file);
    if (form.holds === 'same') return form;
  }
  const path = await lock.read(() => places.freePath(folder, name));
  return { place: { path, stat: null }, holds: 'nothing' };
}
