import type { FileReader } from '../ports';

export type DuplicatePolicy = 'skip' | 'rename';

/** A file, folder or alias. Library paths start with "/" and, the root aside, do not end with one. */
export interface Entry {
  path: string;
  name: string;
  isFolder: boolean;
  size: number;
  modifiedMs: number;
  /** Added: when it entered the library. For a folder, when it was made. */
  createdMs: number;
  /** When it last changed in any way. Unlike `modifiedMs`, no client can set it. */
  changedMs?: number;
  /** Changes whenever a file's content does, even if its size and date do not. Safe in a header. */
  version: string;
  isEvicted?: boolean;
  /** On an alias: the path of the real file that holds its content. */
  aliasOf?: string;
}

export interface Progress {
  done: number;
  total: number;
}

export interface Content {
  sha256: string;
  size: number;
}

/** A complete file on the library's volume, ready to enter it by one rename. */
export interface StagedFile extends Content {
  location: string;
}

export interface IncomingFile {
  /** One write at a time. */
  write(bytes: Uint8Array): Promise<void>;
  finish(): Promise<StagedFile>;
  /** Removes the temp file unless the library has taken it. Safe at any point; never rejects. */
  discard(): Promise<void>;
}

/** Checked against what is at the path in the same serialised step as the change. */
export type Precondition = (current: Entry | null) => boolean;

export interface UploadRequest {
  path: string;
  policy: DuplicatePolicy;
  /** The request carries a lock token, If-Match or a date: it is an editor's save or a sync. */
  isEditorSave?: boolean;
  /** The date for the file or its alias, also when its content stays as it is. */
  modifiedMs?: number;
  precondition?: Precondition;
  /** A name that anything else has gets " (2)", unless a numbered form holds this content already. */
  keepsExisting?: boolean;
}

/** Without a staged file it can only be skipped. */
export interface Upload {
  file: StagedFile | Content;
  request: UploadRequest;
}

export interface CaptureRequest {
  /** Matches in any case, and is created when missing. */
  folder: string;
  /** A missing folder rejects with `not-found` instead. */
  mustExist?: boolean;
  /** When it was shared, if that is not now. */
  addedMs?: number;
  /** Already repaired. */
  name: string;
  /** The name was made up, so a duplicate takes the name of the file that it duplicates. */
  isUnnamed?: boolean;
  policy: DuplicatePolicy;
  /** Runs once the outcome is decided, before the library changes. */
  beforeCommit?: (outcome: 'saved' | 'renamed' | 'skipped', path: string) => Promise<void>;
}

export interface Admission {
  /**
   * - `saved`: a new file, or a fresh empty placeholder filled with a duplicate under Rename
   * - `replaced`: an existing file now has the new content
   * - `renamed`: a duplicate, saved under a suffixed name
   * - `skipped`: a duplicate; no new copy (an upload to a new path leaves an alias)
   * - `unchanged`: an editor saved the same content under Rename
   */
  outcome: 'saved' | 'replaced' | 'renamed' | 'skipped' | 'unchanged';
  /** What answers for the content now: the new file, the alias, or the file already held. */
  entry: Entry;
}

export interface TransferOptions {
  /** What to do when the destination is taken: reject with `exists` (default), replace, or add " (2)". */
  onConflict?: 'refuse' | 'replace' | 'suffix';
  /** Copy a folder without its contents. */
  isShallow?: boolean;
  /** Checked against the source. */
  precondition?: Precondition;
  /** A copy counts its files, and can be stopped between them: it then rejects with `cancelled`. */
  onProgress?(progress: Progress): void;
  signal?: CancelSignal;
}

export interface Transfer {
  path: string;
  replaced: boolean;
}

/** WebDAV dead properties. The library stores both key and value as opaque text. */
export type Properties = Readonly<Record<string, string>>;

export interface CancelSignal {
  readonly isCancelled: boolean;
}

export interface Rebuild {
  isCancelled: boolean;
  /** The files and folders that could not be read. */
  unreadable: { path: string; reason: string }[];
}

export interface LibraryEvents {
  /** `isFolder`: the tree of folders changed, not just a file. */
  onChange(isFolder: boolean): void;
  onFolderMoved(from: string, to: string): void;
  onIndexChange(sha256: string): void;
  /** `items` are the paths that it is about, however many. Resolves once the notice is on storage. */
  onNotice(message: string, items?: string[]): void | Promise<void>;
}

/**
 * The only way to read or change the user's files. A name matches in either Unicode form but in its
 * own case only; entries carry the stored spelling. A change that has resolved holds through a
 * power cut, and one that was refused has changed nothing. Failures are `AppError`s: `not-found`, `exists` (a
 * `CaseClash` where another case of a new name, or of a folder on the way to it, is taken),
 * `parent-missing`, `not-a-folder`, `is-a-folder`, `into-itself`, `invalid-name`, `forbidden` (the
 * root itself, "..", or a link), `precondition-failed` and `no-space`.
 */
export interface Library {
  stat(path: string): Promise<Entry | null>;
  /** Unsorted, with hidden names and aliases, and never short. */
  list(path: string): Promise<Entry[]>;
  /** Everything below a folder, each folder before its contents. Rejects rather than be short. */
  walk(path: string): Promise<Entry[]>;
  /**
   * The entry describes the very bytes that the reader gives, even if the file is then replaced.
   * If it is edited in place instead, a read rejects.
   */
  open(path: string): Promise<{ entry: Entry; reader: FileReader }>;
  /** The host path of a file's bytes, fetched from iCloud if need be. */
  locate(path: string): Promise<string>;
  checksum(path: string): Promise<string>;
  /** Every visible folder but the root, in no order. */
  folders(): Promise<string[]>;

  /** False when no file can be a duplicate of one with this size. */
  holdsSize(size: number): Promise<boolean>;

  /** The parent must exist. */
  createFolder(path: string): Promise<Entry>;
  /** Finds a folder in any case, or creates what is missing of it below `base`, which must exist. */
  ensureFolder(path: string, options?: { base?: string; avoidsOthers?: boolean }): Promise<Entry>;
  /** For a file, alias or folder. The entry has the date that storage kept. */
  setModified(path: string, modifiedMs: number): Promise<Entry>;
  /** Rejects as `upload` would for this path, so that a server can answer before the body. */
  checkUpload(request: UploadRequest): Promise<void>;
  /** Rejects at once if there is no room for `expectedSize`. */
  receive(expectedSize?: number | null): Promise<IncomingFile>;
  upload(file: StagedFile, request: UploadRequest): Promise<Admission>;
  /** They share their flushes, and each succeeds or fails alone. Null where the bytes are needed. */
  uploadMany(uploads: Upload[]): Promise<PromiseSettledResult<Admission | null>[]>;
  /** A skipped file stays where it was staged, for the caller to remove. */
  capture(file: StagedFile, request: CaptureRequest): Promise<Admission>;
  move(from: string, to: string, options?: TransferOptions): Promise<Transfer>;
  copy(from: string, to: string, options?: TransferOptions): Promise<Transfer>;
  remove(path: string, precondition?: Precondition): Promise<void>;

  /** `path` is an entry's own. */
  properties(path: string): Properties | undefined;
  /** `change` runs in a serialised step, and may throw to leave everything as it was. */
  updateProperties(path: string, change: (current: Properties) => Properties): Promise<void>;
}
