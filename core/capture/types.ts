import type { Ports } from '../ports';
import type { Ending } from './lifecycle';

export type ItemKind = 'image' | 'video' | 'file' | 'url' | 'text';

export interface SharedFile {
  kind: 'image' | 'video' | 'file';
  /** Means something to the share's `copy` only. */
  uri: string;
  suggestedName: string | null;
  mimeType: string | null;
  size: number | null;
  /** For a host whose `copy` cannot leave the source's date on the copy itself. */
  modifiedMs?: number;
}

export interface SharedText {
  kind: 'url' | 'text';
  text: string;
  /** Without one, the name comes from the link's host or the start of the text. */
  suggestedName?: string | null;
}

export type SharedItem = SharedFile | SharedText;

/** What another app handed over, before its bytes are ours. */
export interface Share {
  source: 'share' | 'import';
  items: SharedItem[];
  /** For the log: the types that the sender offered, and none of its words. */
  offers?: string[];
  /**
   * Copies one item, file to file, to a new path; also the `file:` URL of a `url` item. Rejects with
   * the reason when it is unreadable or lies in this app's private storage. iOS tells a
   * photo's name only at this point, so a string result replaces the suggested name.
   */
  copy(uri: string, destination: string): Promise<string | void>;
  /** Ends a `copy` that is still writing to this path. That copy then rejects, and leaves nothing. */
  stopCopy?(destination: string): void;
  /** Names the file to which native code writes the sheet's ending, as JavaScript may not outlive it. */
  reportEndingTo?(path: string): void;
}

export interface CaptureResult {
  itemIndex: number;
  outcome: 'saved' | 'skipped' | 'renamed' | 'error';
  /** For a skipped item, the file already held. Null on error and in a provisional verdict. */
  finalPath: string | null;
  error: string | null;
}

export interface SheetProgress {
  /** Null while a save is still copying its items in: it counts each once, as it is saved. */
  done: number | null;
  total: number;
  /** How much of all the work is done, from 0 to 1, where that is known. */
  fraction: number | null;
}

export interface FolderOffer {
  /** Every folder but the root, the default among them. */
  folders: string[];
  defaultFolder: string;
  /** The other folders are still being looked for. */
  isPartial: boolean;
}

export interface ItemFailure {
  name: string;
  reason: string;
}

export type SheetState =
  /** Items are being copied in. In silent mode the sheet starts at `saving` instead. */
  | { phase: 'receiving'; progress: SheetProgress }
  | (FolderOffer & {
      phase: 'choosing';
      /** What Save would save. */
      counts: Partial<Record<ItemKind, number>>;
      failures: ItemFailure[];
      /** Reached by Choose folder, so Cancel and Back lead to the verdict again. */
      followsVerdict: boolean;
    })
  | { phase: 'saving'; progress: SheetProgress }
  | {
      phase: 'finished';
      folder: string;
      /** "Saved to /Inbox", "Skipped – already saved", the counts of a mixed result, or the error. */
      message: string;
      results: CaptureResult[];
      /** With any, the sheet stays open and offers Retry and Close. */
      failures: ItemFailure[];
      /** How many items Cancel kept from being saved. They have no results. */
      cancelled: number;
      /** Another folder might take what failed. */
      canChooseFolder: boolean;
      /** The app has yet to file the items: they show in Files once it is next opened. */
      isProvisional: boolean;
    };

export type Verdict = Extract<SheetState, { phase: 'finished' }>;

/** None of these rejects: failures arrive as state. */
export interface SheetActions {
  /** A folder that does not exist yet is created when the job is filed. */
  save(folder: string): Promise<void>;
  /** Repeats only what failed. */
  retry(): Promise<void>;
  /** Shows the tree: again after a failure, or afresh when this sheet has waited behind another. */
  chooseFolder(): Promise<void>;
  /** Cancel, where the sheet stays: it stops a save, or leaves the tree that followed a failure. */
  returnToVerdict(): Promise<void>;
  /** False also where the sheet cannot see the library. */
  isPathTaken(path: string): Promise<boolean>;
  /** Only the first ending counts. The host takes the sheet away once this resolves. */
  end(ending: Ending): Promise<void>;
}

/** One share, from receipt to verdict. It starts receiving as soon as it is made. */
export interface ShareSession extends SheetActions {
  getState(): SheetState;
  subscribe(listener: () => void): () => void;
}

/** All that the iOS extension has: no library, index or settings store. */
export type SheetPorts = Pick<Ports, 'files' | 'random' | 'clock' | 'process' | 'log'> & {
  sharedFolder: string;
};
