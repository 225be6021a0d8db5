import { AppError, hasCode } from '../../errors';
import type { FileReader } from '../../ports';
import type { SeenFile } from '../disk/stamps';
import type { Parts } from './parts';
import { notFound, unreadable } from '../refusals';
import { Outdated, retrying } from '../retrying';
import type { Entry } from '../types';
import { entryAt, find, realEntry } from './entries';

const SMALL_BYTES = 128 * 1024;

/** A file or alias, and the real file that has its bytes. */
export interface Source {
  entry: Entry;
  file: SeenFile;
  /** That of the real file. */
  version: string;
  sha256?: string;
}

export function stat(parts: Parts, path: string): Promise<Entry | null> {
  return retrying(path, async () => {
    const place = await find(parts, path);
    const [entry] = place.alias ? await parts.aliases.entriesOf([place.alias]) : [];
    return entry ?? entryAt(parts, place);
  });
}

/** For outside the lock. The bytes are on the device by the time it resolves. */
export async function sourceOf(parts: Parts, path: string): Promise<Source> {
  const { aliases, checksums } = parts;
  const { path: stored, stat, alias } = await find(parts, path);
  if (stat?.kind === 'folder') throw new AppError('is-a-folder', `${stored} is a folder`);
  const file = alias ? await aliases.originalOf(alias) : stat && { path: stored, stat };
  if (!file) throw notFound(stored);
  // Hashing fetches it, and shows whether it still is what an alias stands for.
  if (file.stat.isEvicted)
    throw new Outdated({ mend: () => readingFrom(stored, checksums.measure(file.path)) });
  const real = realEntry(parts, file);
  const entry = alias ? aliases.entryOf(alias, file.path) : real;
  const sha256 = alias?.sha256 ?? checksums.known(file)?.sha256;
  return { entry, file, version: real.version, sha256 };
}

/** Null if the file is no longer there. Any other failure of storage but a full disk names the item. */
export function readingFrom<Result>(
  path: string,
  reading: Promise<Result>,
): Promise<Result | null> {
  return reading.catch((error: unknown) => {
    if (hasCode(error, 'not-found', 'is-a-folder', 'not-a-folder')) return null;
    throw hasCode(error, 'no-space') ? error : unreadable(path, error);
  });
}

/** Ties the entry to the bytes that were just read or opened. */
export async function requireUnchanged({ disk, checksums }: Parts, { file, version }: Source) {
  if (checksums.compare(file, version, await disk.stat(file.path)) !== 'same') throw new Outdated();
}

/** A file that was replaced or deleted keeps its bytes for those who have it open. One edited in place does not. */
function watching(
  { disk, checksums, lock }: Parts,
  source: Source,
  reader: FileReader,
): FileReader {
  let { file, version } = source;
  const looksEdited = async () =>
    checksums.compare(file, version, await disk.stat(file.path)) === 'edited';
  /** A new permission, link or attribute changes the stamp too, and only a hash tells it from an edit. */
  async function hasSameBytes(): Promise<boolean> {
    const measured = source.sha256 === undefined ? null : await checksums.measure(file.path);
    if (measured?.sha256 !== source.sha256 || measured?.stat.modifiedMs !== file.stat.modifiedMs)
      return false;
    [file, version] = [measured, checksums.versionOf(measured)];
    return true;
  }
  return {
    async read(position, length) {
      const bytes = await reader.read(position, length).catch((error: unknown) => {
        throw unreadable(source.entry.path, error);
      });
      // The library's own touches look like edits until it has recorded them.
      if ((await looksEdited()) && (await lock.read(looksEdited)) && !(await hasSameBytes())) {
        throw new AppError('failed', `${source.entry.path} changed while it was being read`);
      }
      return bytes;
    },
    close: () => reader.close(),
  };
}

async function readerOf(parts: Parts, source: Source): Promise<FileReader> {
  const { file } = source;
  const location = parts.disk.locate(file.path);
  if (file.stat.size > SMALL_BYTES)
    return watching(parts, source, await parts.files.openRead(location));
  const bytes = await parts.files.readSmall(location);
  return {
    read: async (position, length) => bytes.subarray(position, position + length),
    close: async () => {},
  };
}

export function open(parts: Parts, path: string): Promise<{ entry: Entry; reader: FileReader }> {
  parts.survey.noteUse();
  return retrying(path, async () => {
    const source = await sourceOf(parts, path);
    const reader = await readingFrom(path, readerOf(parts, source));
    if (!reader) throw new Outdated();
    try {
      await requireUnchanged(parts, source);
    } catch (error) {
      await reader.close();
      throw error;
    }
    return { entry: source.entry, reader };
  });
}

export function locate(parts: Parts, path: string): Promise<string> {
  return retrying(path, async () => parts.disk.locate((await sourceOf(parts, path)).file.path));
}

export function checksum(parts: Parts, path: string): Promise<string> {
  return retrying(path, async () => {
    const { file, sha256 } = await sourceOf(parts, path);
    const found = sha256 ?? (await parts.checksums.measure(file.path))?.sha256;
    if (!found) throw new Outdated();
    return found;
  });
}
