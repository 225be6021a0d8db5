import type { Stamp } from '../disk/stamps';
import type { Content } from '../types';

/** What a file held when it had this stamp. Format 1 recorded only its size and date. */
export interface IndexRow extends Content, Partial<Omit<Stamp, 'size'>> {
  path: string;
  modifiedMs: number;
  /** Since format 3. */
  addedMs?: number;
  /** Kept from before the file was first hashed, so that hashing it does not change its ETag. */
  version?: string;
}

const SHA256 = /^[0-9a-f]{64}$/;
const VERSION_DIGITS = 20;

export function isContentRow({ sha256, size, modifiedMs }: Partial<IndexRow>): boolean {
  return SHA256.test(String(sha256)) && typeof size === 'number' && typeof modifiedMs === 'number';
}

/** For an earlier format, the best time known. Phones give the sender's date as a file's creation. */
export function addedOfRow(row: IndexRow, createdMs = -Infinity): number {
  const recordedMs = Math.floor(row.changedMs ?? row.modifiedMs);
  return row.addedMs ?? (createdMs > row.modifiedMs ? Math.min(createdMs, recordedMs) : recordedMs);
}

export function versionOfContent({ sha256 }: Content): string {
  return sha256.slice(0, VERSION_DIGITS);
}

export function versionOfStamp({ size, modifiedMs, changedMs, identity }: Stamp): string {
  return `${size.toString(36)}-${modifiedMs.toString(36)}-${Math.round(changedMs * 1000).toString(36)}-${identity}`;
}
