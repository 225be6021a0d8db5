import { Mutex } from 'async-mutex';

import { AppError } from '../errors';
import type { Entry } from '../library/types';
import type { Exchange } from './exchange';

/** A listed entry, with its name and path. */
const ENTRY_BYTES = 400;

const turnsByFolder = new Map<string, Mutex>();

/** Strong: a size and a date can both repeat, and a version cannot. */
export function etagOf(entry: Entry): string {
  return `"${entry.version}"`;
}

export async function existingEntry({ library, path }: Exchange): Promise<Entry> {
  const entry = await library.stat(path);
  if (!entry) throw new AppError('not-found', 'There is no such file or folder');
  return entry;
}

/**
 * A listing's size is known only once it is in memory, so a crowd that asks for one folder takes
 * turns. Other folders never wait for it, however long its aliases take to check.
 */
export async function entriesIn(
  { request, library }: Exchange,
  path: string,
  reach: 'list' | 'walk' = 'list',
): Promise<Entry[]> {
  const key = reach + path;
  const turns = turnsByFolder.get(key) ?? new Mutex();
  turnsByFolder.set(key, turns);
  try {
    return await turns.runExclusive(async () => {
      const entries = await library[reach](path);
      request.reserve(entries.length * ENTRY_BYTES);
      return entries;
    });
  } finally {
    if (!turns.isLocked()) turnsByFolder.delete(key);
  }
}
