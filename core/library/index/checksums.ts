import { hasCode, logged, nullOn } from '../../errors';
import type { FileStat, Ports } from '../../ports';
import type { Disk, Follower } from '../disk/disk';
import { sameStamp, type SeenFile, stampOf } from '../disk/stamps';
import { groupOf } from '../groups';
import type { Lock } from '../lock';
import { Outdated, retrying } from '../retrying';
import { PathTable } from '../tables/pathTable';
import { StoredTable } from '../tables/storedTable';
import { inTurns } from '../turns';
import type { Content } from '../types';
import {
  addedOfRow,
  type IndexRow,
  isContentRow,
  versionOfContent,
  versionOfStamp,
} from './indexRows';

export type Measured = SeenFile & Content;
type Unhashed = { path: string; size: number; addedMs: number };

const HASH_ATTEMPTS = 3;

/** Which content each file has, and since when. Any of it may be missing or out of date. It changes no file. */
export class Checksums implements Follower {
  readonly rows: StoredTable<IndexRow, 'sha256' | 'size' | 'group'>;
  /** Files still to be hashed. */
  readonly unhashed: PathTable<Unhashed, 'size'>;
  /** The rows of files that have left their paths, by identity, until a scan has looked for them. */
  readonly departed = new Map<string | undefined, IndexRow>();
  private readonly hashing = new Map<string, Promise<Measured | null>>();

  constructor(
    private readonly ports: Pick<Ports, 'files' | 'keyValue' | 'clock' | 'log'>,
    libraryId: string,
    private readonly disk: Disk,
    private readonly lock: Lock,
    private readonly onChange: (sha256: string) => void,
  ) {
    const size = (row: { size: number }) => row.size;
    this.rows = new StoredTable({
      ...ports,
      prefix: `${libraryId}.index.`,
      isRow: isContentRow,
      keys: { size, sha256: (row: IndexRow) => row.sha256, group: (row) => groupOf(row.sha256) },
    });
    this.unhashed = new PathTable<Unhashed, 'size'>({ ...ports, keys: { size } });
  }

  /** The survey fills in whatever cannot be read. */
  async load(): Promise<void> {
    try {
      this.rows.abandon((await this.rows.load()).keys());
    } catch (error) {
      if (hasCode(error, 'newer-format')) throw error;
      this.ports.log.error('Loading the index', error);
    }
  }

  async save(): Promise<void> {
    await this.rows.save().catch(logged(this.ports.log, 'Saving the index'));
  }

  /** The file's row, if it is as it was then. What iCloud has taken off the device shows its size at most. */
  known({ path, stat }: SeenFile, row = this.rows.get(path)): IndexRow | undefined {
    const isAsItWas = stat.isEvicted
      ? stat.size === row?.size || stat.size === 0
      : row && sameStamp(row, stat);
    return isAsItWas ? row : undefined;
  }

  versionOf({ path, stat }: SeenFile, row = this.rows.get(path)): string {
    if (!row || !sameStamp(row, stat)) return versionOfStamp(stat);
    return row.version ?? versionOfContent(row);
  }

  /** A row holds until a hash shows other content. With none, a file's last change was its arrival. */
  addedOf({ path, stat }: SeenFile, row = this.rows.get(path)): number {
    if (stat.kind === 'folder') return stat.createdMs;
    if (row && (row.size === stat.size || stat.isEvicted)) return addedOfRow(row, stat.createdMs);
    return this.unhashed.get(path)?.addedMs ?? Math.floor(stat.changedMs);
  }

  /** The file waits to be hashed. A row that it has stays as a hint until then. */
  note({ path, stat }: SeenFile, addedMs?: number): void {
    const row = this.rows.get(path);
    if (row && addedMs !== undefined) this.rows.update(row, { addedMs });
    const waiting = this.unhashed.get(path);
    addedMs ??= waiting?.size === stat.size ? waiting.addedMs : Math.floor(stat.changedMs);
    this.unhashed.set({ path, size: stat.size, addedMs });
  }

  record(file: SeenFile, sha256: string, extras: Pick<IndexRow, 'version' | 'addedMs'>): void {
    const { path, stat } = file;
    const earlier = this.rows.get(path);
    const row = earlier?.sha256 === sha256 ? earlier : undefined;
    if (earlier && !row) this.onChange(earlier.sha256);
    if (!row) this.rows.delete(path);
    const values = { ...stampOf(stat), addedMs: this.addedOf(file), version: undefined, ...extras };
    if (row) this.rows.update(row, values);
    else this.rows.set({ path, sha256, ...values });
    this.unhashed.delete(path);
    this.onChange(sha256);
  }

  /** For a file that the library has just brought in. Without a checksum it waits to be hashed. */
  admit(
    file: SeenFile,
    { sha256, size }: Partial<Content>,
    addedMs = this.ports.clock.now(),
  ): void {
    this.forget(file.path);
    if (sha256 && size === file.stat.size) this.record(file, sha256, { addedMs });
    else this.note(file, addedMs);
  }

  /** Gives a file the row that it had before it was moved from outside. True if that spares a hash. */
  recognize(file: SeenFile): boolean {
    const { identity, size, modifiedMs } = file.stat;
    const row = this.departed.get(identity);
    if (row?.size !== size || row.modifiedMs !== modifiedMs) return false;
    this.rows.set({ ...row, path: file.path });
    this.onChange(row.sha256);
    if (this.known(file)) this.unhashed.delete(file.path);
    return this.known(file) !== undefined;
  }

  forget(path: string): void {
    const row = this.rows.get(path);
    this.unhashed.delete(path);
    this.rows.delete(path);
    if (row) this.onChange(row.sha256);
  }

  async removed(path: string, isFolder: boolean): Promise<void> {
    const rows = this.rows.within(path, isFolder);
    await inTurns(this.ports.clock, rows, (row) => this.forget(row.path));
    await this.unhashed.deleteWithin(path, isFolder);
  }

  /** Rows keep their order, so the first copy of a content stays the first. */
  async moved(from: string, to: string, isFolder: boolean): Promise<void> {
    this.forget(to);
    await this.rows.moveWithin(from, to, isFolder);
    await this.unhashed.moveWithin(from, to, isFolder);
    const rows = this.rows.within(to, isFolder);
    await inTurns(this.ports.clock, rows, (row) => this.onChange(row.sha256));
  }

  touched(file: SeenFile, before: FileStat): void {
    const row = this.rows.get(file.path);
    if (row && sameStamp(row, before)) this.record(file, row.sha256, { version: row.version });
    else if (!row && !before.isEvicted) this.note({ ...file, stat: before });
  }

  /** The file at a path, or null, in which case the index forgets it. */
  see(path: string): Promise<SeenFile | null> {
    return this.lock.read(async () => {
      const stat = await this.disk.stat(path);
      if (stat?.kind === 'file') return { path, stat };
      const row = this.rows.get(path);
      if (row) this.departed.set(row.identity, row);
      this.forget(path);
      return null;
    });
  }

  /** Whether it is the same file with the same content, allowing for the library's own touches. */
  compare({ path, stat }: SeenFile, version: string, now: FileStat | null | undefined) {
    if (now?.identity !== stat.identity) return 'gone';
    const isSame = sameStamp(now, stat) || this.versionOf({ path, stat: now }) === version;
    return isSame ? 'same' : 'edited';
  }

  /** Hashes a file afresh, fetching it from iCloud if need be. Null if there is no file. */
  measure(path: string): Promise<Measured | null> {
    const hashing =
      this.hashing.get(path) ??
      retrying(path, () => this.hash(path), HASH_ATTEMPTS).finally(() => this.hashing.delete(path));
    this.hashing.set(path, hashing);
    return hashing;
  }

  /** A file's content, hashing it only if its stamp has changed. Null if the file has gone. */
  async identify(path: string): Promise<Measured | null> {
    const file = await this.see(path);
    const row = file && this.known(file);
    return row ? { ...file, sha256: row.sha256, size: row.size } : file && this.measure(path);
  }

  private async hash(path: string): Promise<Measured | null> {
    const before = await this.see(path);
    if (!before) return null;
    const version = this.versionOf(before);
    const sha256 = await this.ports.files
      .hash(this.disk.locate(path))
      .catch(nullOn('not-found', 'is-a-folder'));
    return this.lock.read(async () => {
      const stat = await this.disk.stat(path);
      if (!sha256 || !stat || this.compare(before, version, stat) !== 'same') throw new Outdated();
      const known = this.known({ path, stat });
      if (known?.sha256 !== sha256) this.record({ path, stat }, sha256, known ? {} : { version });
      return { path, stat, sha256, size: stat.size };
    });
  }
}
