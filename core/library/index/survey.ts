import { AppError, logged, messageOf } from '../../errors';
import { createListeners } from '../../listeners';
import type { Ports } from '../../ports';
import type { Disk, SeenFolder } from '../disk/disk';
import type { SeenFile } from '../disk/stamps';
import { type Listing, Walk } from '../disk/walk';
import type { Lock } from '../lock';
import { childPath, ROOT } from '../paths';
import { retrying } from '../retrying';
import { inSteps, inTurns } from '../turns';
import type { CancelSignal, Progress, Rebuild } from '../types';
import type { Checksums } from './checksums';
import type { IndexRow } from './indexRows';

const QUIET_MS = 500;
const GLANCE_NAMES = 200;
const GIVE_WAY_MS = 2000;

const closed = () => new AppError('cancelled', 'The app closed');

export interface Scan {
  walk: Walk;
  /** The path of each folder below the root, by its identity. */
  folders: Map<string, string>;
  /** The folders that the index had files in beforehand. */
  indexedFolders: Set<string>;
  /** The sizes of iCloud files that are neither on the device nor in the index; 0 if not shown. */
  unknownSizes: Set<number>;
  /** Above 0 if files were made anew at their paths, as by restoring a backup. Below, if they are the old ones. */
  signsOfRestore: number;
}

/** `sha256` is given where the file is as the index knows it. */
type FileVisitor = (file: SeenFile, sha256: string | undefined) => void;

/** Brings the index in line with changes made from outside, through Files or USB. */
export class Survey {
  private readonly firstScan: Promise<void>;
  /** `scanned`, or sooner if there is an index and the scan will be long. A share waits for no more. */
  readonly glanced: Promise<void>;
  private onScanned = () => {};
  private onGlanced = () => {};
  private lastUseMs = -Infinity;
  private isHashing = false;
  private isStopped = false;
  private isHurried = false;
  /** Tells of `stop`, and of `hurry`. */
  private readonly waking = createListeners();

  constructor(
    private readonly tools: Pick<Ports, 'clock' | 'log'> & { disk: Disk; lock: Lock },
    private readonly checksums: Checksums,
  ) {
    this.firstScan = new Promise((resolve) => (this.onScanned = resolve));
    this.glanced = Promise.race([this.firstScan, new Promise<void>((go) => (this.onGlanced = go))]);
  }

  /** Settles when the first scan has told which files exist. */
  get scanned(): Promise<void> {
    this.hurry();
    return this.firstScan;
  }

  /** Someone is waiting for a scan, so none gives way any more. */
  hurry(): void {
    if (this.isHurried) return;
    this.isHurried = true;
    this.waking.emit();
  }

  /** The user is at work, so hashing in the background waits. */
  noteUse(): void {
    this.lastUseMs = this.tools.clock.now();
  }

  /** Drops stale rows and notes new files, hashing none. Rejects with `cancelled` at `stop`. */
  scan(onFile: FileVisitor): Promise<Scan> {
    return new Promise<Scan>((resolve, reject) => {
      const forget = this.waking.add(() => this.isStopped && reject(closed()));
      void this.scanAll(onFile).then(resolve, reject).finally(forget);
      if (this.isStopped) this.waking.emit();
    }).finally(() => (this.hurry(), this.onScanned()));
  }

  /** Hashes the files that a scan noted, one at a time and behind the user's own work. Never rejects. */
  async hashQuietly(): Promise<void> {
    if (this.isHashing) return;
    this.isHashing = true;
    const { checksums, tools } = this;
    const { unhashed } = checksums;
    const hashIfPresent = async (path: string) => {
      if ((await checksums.see(path))?.stat.isEvicted !== true) await checksums.identify(path);
    };
    while (!unhashed.isEmpty && !this.isStopped) {
      await inSteps(tools.clock, unhashed.within(ROOT, true), async (row) => {
        await this.untilQuiet();
        if (this.isStopped || unhashed.get(row.path) !== row) return;
        // A file that cannot be read now is noted again by the next scan.
        await hashIfPresent(row.path).catch(logged(tools.log, 'Hashing a file'));
        if (unhashed.get(row.path) === row) unhashed.delete(row.path);
      });
    }
    this.isHashing = false;
  }

  /** Hashes every file afresh. A cancel leaves each row as it was, or truer. */
  async rebuild(onProgress: (progress: Progress) => void, signal: CancelSignal): Promise<Rebuild> {
    const paths: string[] = [];
    this.hurry();
    const { walk } = await this.scan(({ path, stat }) => stat.isEvicted || paths.push(path));
    const failures = new Map(walk.unreadable);
    const isCancelled = () => signal.isCancelled || this.isStopped;
    await inSteps(this.tools.clock, paths.entries(), async ([done, path]) => {
      if (!isCancelled()) onProgress({ done, total: paths.length });
      if (isCancelled()) return;
      await this.checksums.measure(path).catch((error: unknown) => {
        failures.set(path, error);
        this.tools.log.error('Hashing a file', error);
      });
    });
    if (!isCancelled()) await this.checksums.rows.save();
    const unreadable = Array.from(failures, ([path, error]) => ({
      path,
      reason: messageOf(error),
    }));
    return { isCancelled: isCancelled(), unreadable };
  }

  stop(): void {
    this.isStopped = true;
    this.waking.emit();
  }

  private async scanAll(onFile: FileVisitor): Promise<Scan> {
    const { checksums, tools } = this;
    const { rows, departed } = checksums;
    const { clock, log } = tools;
    const scan: Scan = {
      walk: new Walk(tools),
      folders: new Map(),
      indexedFolders: new Set(rows.folders()),
      unknownSizes: new Set(),
      signsOfRestore: 0,
    };
    const unvisited = new Set(scan.indexedFolders);
    const strangers: (SeenFile & { row?: IndexRow })[] = [];
    const compare = async ({ path: folder, stat: own, children }: Listing) => {
      if (this.isStopped) throw closed();
      if (folder !== ROOT) scan.folders.set(own.identity, folder);
      unvisited.delete(folder);
      const present = new Set<string>();
      await inTurns(clock, children, (stat) => {
        if (stat.kind !== 'file') return;
        present.add(stat.name);
        const file = { path: childPath(folder, stat.name), stat };
        const row = rows.inFolder(folder).get(stat.name);
        const known = checksums.known(file, row);
        onFile(file, known?.sha256);
        if (stat.isEvicted) return void (known ?? scan.unknownSizes.add(stat.size));
        // No restore keeps a stamp, so that is the weightier sign.
        if (known) return void (scan.signsOfRestore -= 2);
        checksums.note(file);
        if (row?.identity === stat.identity) return;
        strangers.push({ ...file, row });
        if (row?.identity === undefined) return;
        departed.set(row.identity, { ...row });
        if (row.size === stat.size) scan.signsOfRestore += 1;
      });
      await this.forgetMissing(folder, present);
    };

    let namesLeft = rows.isEmpty ? Infinity : GLANCE_NAMES;
    const before = async ({ names }: SeenFolder) => {
      if ((namesLeft -= names.count) >= 0) return;
      this.onGlanced();
      // A launch is most often for one share, which the rest would slow on storage like Android's.
      if (!this.isHurried && !this.isStopped) await this.pause(GIVE_WAY_MS);
      this.hurry();
      if (this.isStopped) throw closed();
    };
    // It makes the library's folder again if that has gone.
    await retrying(ROOT, () => scan.walk.through(ROOT, compare, { before }));
    for (const error of scan.walk.unreadable.values()) log.error('Listing a folder', error);
    for (const folder of unvisited) await this.forgetMissing(folder, new Set());
    await inTurns(clock, strangers, ({ row, ...file }) => {
      if (rows.get(file.path) === row && checksums.recognize(file)) scan.signsOfRestore -= 2;
    });
    departed.clear();
    return scan;
  }

  /** Each is looked at again, as the app may have made it since the folder was listed. */
  private async forgetMissing(folder: string, present: Set<string>): Promise<void> {
    const { clock, log } = this.tools;
    const missing: string[] = [];
    await inTurns(clock, this.checksums.rows.inFolder(folder), ([name, { path }]) => {
      if (!present.has(name)) missing.push(path);
    });
    await inSteps(clock, missing, (path) =>
      this.checksums.see(path).catch(logged(log, 'Looking for a file')),
    );
  }

  private async untilQuiet(): Promise<void> {
    const isInUse = () => Math.abs(this.tools.clock.now() - this.lastUseMs) < QUIET_MS;
    while (!this.isStopped && isInUse()) await this.pause(QUIET_MS);
  }

  private async pause(delayMs: number): Promise<void> {
    let undoings: (() => void)[] = [];
    await new Promise<void>((resolve) => {
      undoings = [this.tools.clock.after(delayMs, resolve), this.waking.add(resolve)];
    });
    for (const undo of undoings) undo();
  }
}
