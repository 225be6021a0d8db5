import type { CheckResult } from '../diagnostics/results';
import type { Entry, Progress, Rebuild } from '../library/types';
import type { Settings } from '../settings';

export type { Settings };

export interface EntryDetails extends Entry {
  mimeType: string;
  /** Null for a folder. */
  sha256: string | null;
}

export interface Failure {
  path: string;
  reason: string;
}

export type BulkRequest = { action: 'move' | 'copy'; folder: string } | { action: 'delete' };

/** A move, copy or delete that is running. `done` counts the items that failed too. */
export type Bulk = BulkRequest &
  Progress & {
    /** The files of the folder that is being copied. */
    inside: (Progress & { path: string }) | null;
    isStopping: boolean;
  };

export type BulkOutcome = BulkRequest &
  Progress & {
    failures: Failure[];
    /** The new names of the items whose own were taken. */
    numbered: string[];
    /** After Stop, the first item that was left as it was. So were all that follow it. */
    stoppedAt: string | null;
  };

/** Files and folders inside a folder, at any depth. */
export interface ItemCount {
  total: number;
  /** Those of them that the app does not list. */
  hidden: number;
}

/** What the three tabs ask for. */
export interface ScreenApi {
  /** Visible entries, unsorted. */
  listFolder(path: string): Promise<Entry[]>;
  /** Every visible folder but the root, unsorted. */
  listFolders(): Promise<string[]>;
  findEntry(path: string): Promise<Entry>;
  /** Slower than `findEntry`, as it may have to hash the file. */
  describe(path: string): Promise<EntryDetails>;
  countItems(folder: string): Promise<ItemCount>;
  /** `text` is null unless the file is UTF-8, or UTF-16 with a byte order mark. */
  readText(path: string): Promise<{ text: string | null; isTruncated: boolean }>;
  /** `canOpen` holds for http and https only. */
  readLink(path: string): Promise<{ url: string; canOpen: boolean }>;

  /** These three give the new path, and reject with the message to show beside the field. */
  createFolder(parent: string, name: string): Promise<string>;
  /** For the default folder, which is on offer before it exists. */
  createFolderAndParents(parent: string, name: string): Promise<string>;
  rename(path: string, name: string): Promise<string>;
  /** These three go on past a failure. While one runs, another is refused, and so is a rename. */
  move(paths: string[], folder: string): Promise<BulkOutcome>;
  copy(paths: string[], folder: string): Promise<BulkOutcome>;
  remove(paths: string[]): Promise<BulkOutcome>;
  /** The item in hand ends whole or unchanged. Resolves once the work has stopped. */
  stopBulk(): Promise<void>;
  /** The outcome of the one that is running, if any. */
  followBulk(): Promise<BulkOutcome | null>;
  /** Completes waiting jobs, and looks for changes made from outside. */
  refresh(): Promise<void>;

  /** A running server moves to a new port, or the change is refused. A new location stops it. */
  updateSettings(changes: Partial<Settings>): Promise<void>;
  regeneratePassword(): Promise<void>;
  rebuildIndex(): Promise<Rebuild>;
  cancelRebuild(): Promise<void>;
  startServer(): Promise<void>;
  stopServer(): Promise<void>;

  checkDevice(): Promise<CheckResult[]>;
  /** With the results of the last check in this run. */
  readReport(): Promise<string>;
}
