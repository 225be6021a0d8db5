import type { Share, ShareSession } from '../capture/types';
import type { Progress } from '../library/types';
import type { ServerState } from '../webdav/types';
import type { Bulk, ScreenApi, Settings } from './screenApi';

export type { EntryDetails, Failure, Settings } from './screenApi';

/** Something that happened out of the user's sight, shown until dismissed. */
export interface Notice {
  id: number;
  message: string;
  /** The names or paths that it is about, however many. */
  items: string[];
  /** Set for a job that still waits. It goes when the job is filed or discarded, and not before. */
  jobId?: string;
}

export interface StorageState {
  icloud: 'unsupported' | 'unavailable' | 'available';
  /** Differs from the setting while the app has fallen back to local storage. */
  active: Settings['storageRoot'];
}

export interface AppState {
  settings: Settings;
  serverPassword: string;
  server: ServerState;
  storage: StorageState;
  /** Null unless the index is being rebuilt. */
  rebuild: Progress | null;
  /** Null unless a move, copy or delete is running. */
  bulk: Bulk | null;
  notices: Notice[];
  /** Rises when the library has changed, a few times a second at most. */
  libraryRevision: number;
}

/** All that screens can ask for. Arguments and results are plain JSON, so that it also works over RPC. */
export interface AppApi extends ScreenApi {
  dismissNotice(id: number): Promise<void>;
  /** Files a waiting job into another folder, and gives the verdict. What fails again goes on waiting. */
  redirectJob(jobId: string, folder: string): Promise<string>;
  discardJob(jobId: string): Promise<void>;
}

/** The running app, as its host holds it. */
export interface App {
  api: AppApi;
  /** A new object after each change; parts that did not change keep their identity. */
  getState(): AppState;
  subscribe(listener: () => void): () => void;
  /**
   * Files the job at once, so the verdict is final. With `folder`, it saves there without asking;
   * an import's folder must still exist.
   */
  openShare(share: Share, folder?: string): ShareSession;
  /** The host path of a file's bytes, for previews and the Share action. */
  locate(path: string): Promise<string>;
  /** Resolves when the jobs that were waiting are filed. */
  completeJobs(): Promise<void>;
  close(): Promise<void>;
}
