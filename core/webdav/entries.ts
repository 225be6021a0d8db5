import { Mutex } from 'async-mutex';

import { AppError } from '../errors';
import type { Entry } from '../library/types';
import type { Exchange } from './exchange';

/** A listed entry, with its name and path. */
const ENTRY_BYTES = 400;

/** For each folder that is being read: whose turn it is, and what the last listing held. */
const queues = new Map<string, { turns: Mutex; bytes: number }>();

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
 * turns, and those with no room are refused unread. Other folders never wait for it.
 */
export async function entriesIn(
  { request, library }: Exchange,
  path: string,
  reach: 'list' | 'walk' = 'list',
): Promise<Entry[]> {
  const queue = queues.get(path) ?? { turns: new Mutex(), bytes: 0 };
  queues.set(path, queue);
  try {
    return await queue.turns.runExclusive(async () => {
      const expected = queue.bytes;
      request.reserve(expected);
      const entries = await library[reach](path);
      const bytes = entries.length * ENTRY_BYTES;
      if (reach === 'list') queue.bytes = bytes;
      request.reserve(Math.max(bytes - expected, 0));
      return entries;
    });
  } finally {
    if (!queue.turns.isLocked()) queues.delete(path);
  }
}
