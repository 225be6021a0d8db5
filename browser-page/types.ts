import type { Folder } from './folders';

export interface Upload {
  folder: Folder;
  /** Its path from the page's folder. */
  label: string;
  /** Absent for an empty folder, and for what could not be read. */
  file?: File;
  /** Why it could not be read. */
  problem?: string;
  /** It was sent and no answer came, so the phone may have saved it. */
  isInDoubt?: boolean;
}

export type FileUpload = Upload & { file: File };

export interface Verdict {
  /** `created` is for a folder. */
  kind: 'saved' | 'skipped' | 'created' | 'failed' | 'cancelled';
  text: string;
  isRenamed?: boolean;
}

export interface Watch {
  signal: AbortSignal;
  /** From 0 to 1. */
  onProgress(fraction: number): void;
}

export interface Call extends Partial<Watch> {
  method: 'POST' | 'OPTIONS';
  url: string;
  headers?: Record<string, string>;
  body?: string | Blob;
}

export interface Answer {
  status: number;
  text: string;
}

/** Null if no whole answer came, whatever the cause. Never rejects. */
export type Transport = (call: Call) => Promise<Answer | null>;

/** Rejects unless the file has the size that it was picked with. */
export type Hasher = (file: Blob, watch: Watch) => Promise<string>;
