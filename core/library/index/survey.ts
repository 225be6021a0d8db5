import { logged, messageOf } from '../../errors';
import type { FileStat, Ports } from '../../ports';
import type { Disk, Listing } from '../disk/disk';
import { Walk } from '../disk/walk';
import { childPath, ROOT } from '../paths';
import { retrying } from '../retrying';
import { inTurns, pacer } from '../turns';
import type { CancelSignal, Progress, Rebuild } from '../types';
import type { Checksums } from './checksums';
import type { IndexRow } from './indexRows';

const QUIET_MS = 500;

export interface Scan {
  walk: Walk;
  /** The path of each folder, by its identity. */
  folders: Map<string, string>;
  /** The sizes of iCloud files that are neither on the device nor in the index; 0 if not shown. */
  unknownSizes: Set<number>;
  /** Most indexed files have new stamps, as after restoring a backup. */
  isRestored: boolean;
}

/** `sha256` is given where the file is as the index knows it. */
type FileVisitor = (stat: FileStat, sha256: string | undefined) => void;

/** Brings the index in line with changes made from outside, through Files or USB. */
export class Survey {
  /** Settles when the first scan has told which files exist. */
  readonly launching: Promise<void>;
  private onLaunched = () => {};
  private lastUseMs = -Infinity;
  private isHashing = false;
  private isStopped = false;
  private cancelWait = () => {};

  constructor(
    private readonly ports: Pick<Ports, 'clock' | 'log'>,
    private readonly disk: Disk,
    private readonly checksums: Checksums,
  ) {
    this.launching = new Promise((resolve) => (this.onLaunched = resolve));
  }

  /** The user is at work, so hashing in the background waits. */
  noteUse(): void {
    this.lastUseMs = this.ports.clock.now();
  }

  /** Drops stale rows and notes new files, hashing none. */
  async scan(onFile?: FileVisitor): Promise<Scan> {
    const { clock, log } = this.ports;
    const scan: Scan = {
      walk: new Walk(this.disk, clock),
      folders: new Map(),
      unknownSizes: new Set(),
      isRestored: false,
    };
    let newOverOld = 0;
    try {
      // It makes the library's folder again if that has gone.
      await retrying(ROOT, () => this.disk.look(ROOT));
      const unvisited = new Set(this.checksums.rows.folders());
      await scan.walk.through(ROOT, async (listing) => {
        scan.folders.set(listing.stat.identity, listing.path);
        unvisited.delete(listing.path);
        await this.compare(listing, (stat, row, isKnown) => {
          if (row?.identity !== undefined && !stat.isEvicted) newOverOld += isKnown ? -1 : 1;
          if (stat.isEvicted && !isKnown) scan.unknownSizes.add(stat.size);
          onFile?.(stat, isKnown ? row?.sha256 : undefined);
        });
      });
      scan.isRestored = newOverOld > 0;
      for (const [path, error] of scan.walk.unreadable) log.error(`Listing ${path}`, error);
      for (const folder of unvisited) await this.forgetMissing(folder, new Set());
      return scan;
    } finally {
      this.onLaunched();
    }
  }

  /** Hashes the files that a scan noted, one at a time and behind the user's own work. Never rejects. */
  async hashQuietly(): Promise<void> {
    if (this.isHashing) return;
    this.isHashing = true;
    const { unhashed } = this.checksums;
    const pace = pacer(this.ports.clock);
    while (!unhashed.isEmpty && !this.isStopped) {
      for (const row of unhashed.within(ROOT, true)) {
        await pace();
        await this.untilQuiet();
        if (this.isStopped) break;
        const { path } = row;
        if (unhashed.get(path) !== row) continue;
        // A file that cannot be read now is noted again by the next scan.
        await this.hashIfPresent(path).catch(logged(this.ports.log, `Hashing ${path}`));
        if (unhashed.get(path) === row) unhashed.delete(path);
      }
    }
    this.isHashing = false;
  }

  /** Hashes every file afresh. A cancel leaves each row as it was, or truer. */
  async rebuild(onProgress: (progress: Progress) => void, signal: CancelSignal): Promise<Rebuild> {
    const { clock, log } = this.ports;
    const paths: string[] = [];
    const walk = await new Walk(this.disk, clock).through(ROOT, ({ path, children }) =>
      inTurns(clock, children, ({ name, size, isEvicted }) => {
        if (size > 0 && !isEvicted) paths.push(childPath(path, name));
      }),
    );
    const unreadable = Array.from(walk.unreadable, ([path, error]) => ({
      path,
      reason: messageOf(error),
    }));
    const pace = pacer(clock);
    const isCancelled = () => signal.isCancelled || this.isStopped;
    for (const [done, path] of paths.entries()) {
      onProgress({ done, total: paths.length });
      await pace();
      if (isCancelled()) break;
      await this.checksums.measure(path).catch((error: unknown) => {
        unreadable.push({ path, reason: messageOf(error) });
        log.error(`Hashing ${path}`, error);
      });
    }
    if (isCancelled()) return { isCancelled: true, unreadable };
    await this.scan();
    await this.checksums.rows.save();
    return { isCancelled: false, unreadable };
  }

  stop(): void {
    this.isStopped = true;
    this.cancelWait();
  }

  /** A row with another stamp stays as a hint until its file has been hashed again. */
  private async compare(
    { path: folder, children }: Listing,
    visit: (stat: FileStat, row: IndexRow | undefined, isKnown: boolean) => void,
  ): Promise<void> {
    const { rows, unhashed } = this.checksums;
    const present = new Set<string>();
    await inTurns(this.ports.clock, children, (stat) => {
      if (stat.kind !== 'file') return;
      present.add(stat.name);
      const path = childPath(folder, stat.name);
      const row = rows.inFolder(folder).get(stat.name);
      const isKnown = this.checksums.known({ path, stat }, row) !== undefined;
      visit(stat, row, isKnown);
      if (!isKnown && !stat.isEvicted && (stat.size > 0 || row))
        unhashed.set({ path, size: stat.size });
    });
    await this.forgetMissing(folder, present);
  }

  /** Each is looked at again, as the app may have made it since the folder was listed. */
  private async forgetMissing(folder: string, present: Set<string>): Promise<void> {
    const pace = pacer(this.ports.clock);
    const missing: string[] = [];
    await inTurns(this.ports.clock, this.checksums.rows.inFolder(folder), ([name, row]) => {
      if (!present.has(name)) missing.push(row.path);
    });
    for (const path of missing) {
      await pace();
      await this.checksums.see(path).catch(logged(this.ports.log, `Looking for ${path}`));
    }
  }

  private async hashIfPresent(path: string): Promise<void> {
    const file = await this.checksums.see(path);
    if (file && !file.stat.isEvicted) await this.checksums.identify(file);
  }

  private async untilQuiet(): Promise<void> {
    const { clock } = this.ports;
    while (!this.isStopped && Math.abs(clock.now() - this.lastUseMs) < QUIET_MS) {
      await new Promise<void>((resolve) => {
        this.cancelWait = clock.after(QUIET_MS, resolve);
      });
    }
  }
}
