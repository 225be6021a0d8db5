import { AppError } from '../../errors';
import type { SeenFile } from '../disk/stamps';
import type { Held } from '../lock';
import type { Parts } from './parts';
import { nameOf, ROOT } from '../paths';
import type { Place } from '../places';
import { notFound } from '../refusals';
import { retrying } from '../retrying';
import type { Entry, Precondition } from '../types';

/** A listing passes `row`, which it finds more cheaply. */
export function realEntry(
  { checksums }: Parts,
  file: SeenFile,
  row = checksums.rows.get(file.path),
): Entry {
  const { size, modifiedMs, changedMs, kind, isEvicted } = file.stat;
  const entry: Entry = {
    path: file.path,
    name: nameOf(file.path),
    isFolder: kind === 'folder',
    size,
    modifiedMs,
    createdMs: checksums.addedOf(file, row),
    changedMs,
    version: checksums.versionOf(file, row),
  };
  if (isEvicted) entry.isEvicted = true;
  return entry;
}

/** It looks at no disk, so an alias is taken at its word. */
export function entryAt(parts: Parts, { path, stat, alias }: Place): Entry | null {
  if (stat) return realEntry(parts, { path, stat });
  return alias ? parts.aliases.entryOf(alias) : null;
}

export function requirePrecondition(entry: Entry | null, precondition?: Precondition): void {
  if (precondition && !precondition(entry)) {
    throw new AppError('precondition-failed', 'The item has changed since it was last read');
  }
}

/** The entry that an operation acts on, which is never the root. */
export function requireSubject(parts: Parts, place: Place, precondition?: Precondition): Entry {
  if (place.path === ROOT) throw new AppError('forbidden', 'The top folder cannot be changed');
  const entry = entryAt(parts, place);
  if (!entry) throw notFound(place.path);
  requirePrecondition(entry, precondition);
  return entry;
}

/** For outside the lock. */
export function find({ lock, places }: Parts, path: string): Promise<Place> {
  return lock.read(() => places.lookUp(path));
}

/** For a change that has nothing to prepare. */
export function changing<Result>(
  { lock }: Parts,
  path: string,
  commit: (held: Held) => Promise<Result>,
) {
  return retrying(path, () => lock.run(commit));
}

/**
 * What is at a place, to be compared under the lock with what was there when the operation was
 * prepared. A folder stays the same whatever comes and goes in it.
 */
export function occupantOf(parts: Parts, place: Place): string {
  const { path, stat, alias } = place;
  if (alias) return `alias ${alias.sha256} ${alias.modifiedMs} ${path}`;
  if (!stat) return `nothing ${place.obstacle?.kind}`;
  return `${stat.identity} ${stat.kind === 'file' ? entryAt(parts, place)?.version : ''} ${path}`;
}
