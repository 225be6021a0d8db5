import { AppError, hasCode } from '../../errors';
import type { Held } from '../lock';
import type { Parts } from './parts';
import { Outdated } from '../retrying';
import type { Entry, StagedFile } from '../types';
import { realEntry } from './entries';

// The steps by which a file from the work folder, or from a job, enters the library.

/** A waiting file that has gone is our failure. Any other missing thing is found out by starting again. */
export async function explainMissing(
  { files }: Parts,
  location: string,
  error: unknown,
): Promise<never> {
  if (!hasCode(error, 'not-found')) throw error;
  if (await files.stat(location)) throw new Outdated();
  throw new AppError('failed', 'The temporary copy was deleted from outside the app', {
    cause: error,
  });
}

/** Dates a waiting file and puts it on storage. For outside the lock. */
export async function seal(parts: Parts, location: string, modifiedMs?: number): Promise<void> {
  if (modifiedMs !== undefined) await parts.files.setModified(location, modifiedMs);
  await parts.files
    .flush(location)
    .catch((error: unknown) => explainMissing(parts, location, error));
}

/** The staged files that have been brought in, and so leave nothing to remove. */
export const admitted = new WeakSet<StagedFile>();

/** Brings a sealed file in by one rename, over the file or alias that is there, if any. */
export async function placeFile(
  parts: Parts,
  held: Held,
  file: StagedFile,
  path: string,
  addedMs?: number,
): Promise<Entry> {
  const { disk, checksums, aliases, placeholders } = parts;
  await disk
    .bringIn(held, file.location, path, { isFolder: false, isNew: true })
    .catch((error: unknown) => explainMissing(parts, file.location, error));
  admitted.add(file);
  const stat = await disk.peek(path);
  if (stat) checksums.admit({ path, stat }, file, addedMs);
  if (aliases.hasWithin(path, false)) await aliases.forget(held, path, false);
  if (!stat) throw new AppError('failed', `${path} was moved or deleted just as it was saved`);
  if (file.size === 0) placeholders.add(stat.identity);
  return realEntry(parts, { path, stat });
}
