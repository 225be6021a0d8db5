/**
 * What core needs from a host. Every failure is an `AppError`; a full disk is `no-space` with the
 * message "Not enough storage". File paths here are absolute, decoded, and separated by "/".
 */

export interface FileStat {
  /** `other` is a link, pipe or device: never followed and never listed. */
  kind: 'file' | 'folder' | 'other';
  /** Bytes; 0 for a folder. */
  size: number;
  /** Whole milliseconds since 1970. A folder's changes when its entries do. */
  modifiedMs: number;
  createdMs: number;
  /** When its bytes, date or name last changed, as finely as the disk tells. No tool can set it back. */
  changedMs: number;
  /** Stays with a file or folder through renames, and differs for one made in its place. */
  identity: string;
  /** An iCloud file that is not on the device. Only reading, hashing or copying fetches it. */
  isEvicted?: boolean;
}

export interface FolderChild extends FileStat {
  name: string;
}

export interface FileReader {
  /** Up to `length` bytes that the caller may keep; fewer only at the end of the file. */
  read(position: number, length: number): Promise<Uint8Array>;
  close(): Promise<void>;
}

export interface FileWriter {
  /** One write at a time. The caller never changes `bytes` afterwards. */
  write(bytes: Uint8Array): Promise<void>;
  /** Closes the file and gives the SHA-256 of all that was written. */
  finish(): Promise<string>;
  /** Closes the file and leaves it to the caller to remove. Never rejects. */
  abort(): Promise<void>;
}

export interface FilesPort {
  /** Null when nothing is there, also when a parent is missing or is a file. */
  stat(path: string): Promise<FileStat | null>;
  /** `stat` of many paths in one call. Those where nothing is are left out. */
  statEach(paths: string[]): Promise<Map<string, FileStat>>;
  /** One level, in any order, whole or not at all. Rejects with `not-found` for a missing folder. */
  list(path: string): Promise<FolderChild[]>;
  /** The names alone, which on Android's storage is far quicker. Rejects as `list` does. */
  names(path: string): Promise<string[]>;
  /** Creates missing parents too; an existing folder is fine. */
  makeFolder(path: string): Promise<void>;
  /** One atomic step that replaces a file at `to`. Core never aims it at an existing folder. */
  rename(from: string, to: string): Promise<void>;
  /** Copies one file to a new path, natively. */
  copy(from: string, to: string): Promise<void>;
  /** A clone or hard link at a new path, where that costs no space; false where it would. */
  clone(from: string, to: string): Promise<boolean>;
  /** Removes a file or a whole folder; a missing path is fine. */
  remove(path: string): Promise<void>;
  /** Makes a file's bytes and date, or the names in a folder, hold through a power cut. */
  flush(path: string): Promise<void>;
  /** Best effort: storage that refuses is no error. */
  setModified(path: string, modifiedMs: number): Promise<void>;
  openRead(path: string): Promise<FileReader>;
  /** All of a file that was just seen to be small, in fewer calls than `openRead` takes. */
  readSmall(path: string): Promise<Uint8Array>;
  /** Creates a new file in an existing folder. */
  openWrite(path: string): Promise<FileWriter>;
  /** For small UTF-8 records. Null when missing. */
  readText(path: string): Promise<string | null>;
  /** Creates or truncates; not atomic. */
  writeText(path: string, text: string): Promise<void>;
  /** SHA-256 in lower-case hex, computed natively and in flat memory. */
  hash(path: string): Promise<string>;
  /** Free bytes on the volume of an existing folder. */
  freeSpace(path: string): Promise<number>;
}

export interface KeyValuePort {
  /** Every pair whose key starts with `prefix`. Keys hold letters, digits, "." and "-" only. */
  read(prefix: string): Promise<Map<string, string>>;
  /**
   * Null removes a key. Each key changes atomically and, once this resolves, survives a power cut.
   * Values stay under 1 MB.
   */
  write(changes: Map<string, string | null>): Promise<void>;
}

/** The system's log, and a small private one for Copy report. Nothing is sent anywhere. */
export interface LogPort {
  /** `doing` names the work that failed, as in "Saving the index". Never throws. */
  error(doing: string, error: unknown): void;
  /** The types that a share offered, and those chosen. Never throws. */
  share(lines: string[]): void;
  read(): { shares: string; errors: string };
}

/** Holds the server's password, apart from the other settings. */
export interface SecretPort {
  read(): Promise<string | null>;
  write(secret: string): Promise<void>;
}

export interface RandomPort {
  /** Cryptographically strong. */
  bytes(count: number): Uint8Array;
  uuid(): string;
}

export interface ClockPort {
  now(): number;
  /** Returns a function that cancels the call. */
  after(delayMs: number, callback: () => void): () => void;
  /** Lets input, drawing and sockets run. Resolves in the background too. */
  yieldTurn(): Promise<void>;
}

/** Tells a share sheet that is still open from one that was killed. */
export interface ProcessPort {
  /** Names this process; safe in a file name. */
  readonly id: string;
  isAlive(id: string): boolean;
}

export interface Connection {
  readonly remoteAddress: string;
  /**
   * Sends in order. Resolves when the host is ready for more, and also once the connection has
   * closed; never rejects. The caller never changes the bytes afterwards.
   */
  write(...parts: Uint8Array[]): Promise<void>;
  /** A few more chunks may still arrive. */
  pause(): void;
  resume(): void;
  /** Closes after everything written has been sent. */
  end(): void;
  destroy(): void;
}

export interface ConnectionEvents {
  /** The receiver may keep `bytes`. */
  onData(bytes: Uint8Array): void;
  /** The peer has finished sending. Follows the last `onData`; some hosts close instead. */
  onEnd(): void;
  /** Called exactly once, last, whatever ended the connection. */
  onClose(): void;
}

export interface ListenOptions {
  host: string;
  port: number;
  onConnection(connection: Connection): ConnectionEvents;
  /** The listener failed after it had started. */
  onFailure(error: Error): void;
}

export interface Listener {
  readonly port: number;
  /** Frees the port. Open connections are the caller's to end. */
  close(): Promise<void>;
}

export interface SocketsPort {
  /** Rejects with `port-in-use`, `permission-denied` (local network access) or `failed`. */
  listen(options: ListenOptions): Promise<Listener>;
  /** For the device check. It reaches this device alone. */
  dialLoopback(port: number, onConnection: ListenOptions['onConnection']): Promise<void>;
}

export interface WifiAddress {
  ip: string;
  /** Dotted, as in 255.255.255.0. */
  netmask: string;
}

export interface NetworkPort {
  /** Null without Wi-Fi, or before it has an IPv4 address. */
  wifi(): Promise<WifiAddress | null>;
  onChange(listener: (wifi: WifiAddress | null) => void): () => void;
}

/** `expiring`: the background allowance is about to end. Reported only while serving. */
export type LifecycleEvent = 'foreground' | 'background' | 'expiring';

export interface LifecyclePort {
  onChange(listener: (event: LifecycleEvent) => void): () => void;
  /** While serving, the screen stays awake and the app asks for its background allowance. */
  setServing(isServing: boolean): void;
}

export interface StorageLocation {
  /** The user's files, and nothing else. */
  root: string;
  /** Private, and on the same volume as `root`, so that one rename brings a file in. */
  workFolder: string;
}

export interface StoragePort {
  local: StorageLocation;
  /** Where share sheets queue jobs (the App Group on iOS); on the volume of every root. */
  sharedFolder: string;
  /** The share sheet is a process that cannot see the library, so the app leaves it a snapshot. */
  needsSnapshot?: boolean;
  /** These two are absent on hosts that never offer iCloud. This one answers at once. */
  isIcloudSignedIn?: () => boolean;
  /** May be slow, and makes the folders. Resolves to null while iCloud is unavailable. */
  icloud?: () => Promise<StorageLocation | null>;
}

export interface NetworkInterface {
  /** As the system names it: `en0`, `wlan0`. */
  name: string;
  /** IPv4, dotted. */
  address: string;
  prefixLength: number;
}

/** What only the device check and its report ask for. */
export interface DevicePort {
  /** The system and the runtime, a line each. */
  versions(): string[];
  interfaces(): Promise<NetworkInterface[]>;
  /** Where an item can be marked to be left out of backups. */
  backupMarks?: { has(path: string): boolean; set(path: string): void };
  /** Where a socket's bytes cross into JavaScript as base64. */
  base64?: { encode(bytes: Uint8Array): string; decode(text: string): Uint8Array };
}

export interface Ports {
  files: FilesPort;
  keyValue: KeyValuePort;
  secret: SecretPort;
  random: RandomPort;
  clock: ClockPort;
  process: ProcessPort;
  sockets: SocketsPort;
  network: NetworkPort;
  lifecycle: LifecyclePort;
  storage: StoragePort;
  log: LogPort;
  device: DevicePort;
  /** CRC-32 as in ZIP, computed natively. `previous` is that of the bytes before these, or 0. */
  crc32(bytes: Uint8Array, previous: number): number;
}
