import pLimit from 'p-limit';

import type { HashNews } from './hashWorker';
import type { Watch } from './types';
import { unlessAborted } from './waiting';

/** hashWorker.ts, bundled. */
declare const HASH_WORKER_SOURCE: string;

const MOST_WORKERS = 4;

const workerUrl = URL.createObjectURL(new Blob([HASH_WORKER_SOURCE], { type: 'text/javascript' }));
const whenWorkerIsFree = pLimit(Math.min(navigator.hardwareConcurrency || 2, MOST_WORKERS));
const idle: Worker[] = [];

function hashIn(worker: Worker, file: Blob, { signal, onProgress }: Watch): Promise<string> {
  const hashing = new Promise<string>((resolve, reject) => {
    worker.onerror = ({ message }) => reject(new Error(message));
    worker.onmessage = ({ data }: MessageEvent<HashNews>) => {
      if ('sha256' in data) resolve(data.sha256);
      else if ('failure' in data) reject(new Error(data.failure));
      else onProgress(data.hashedBytes / file.size);
    };
    onProgress(0);
    worker.postMessage(file);
  });
  return unlessAborted(hashing, signal);
}

/** Hashes off the page's thread, a few files at a time. */
export function sha256Of(file: Blob, watch: Watch): Promise<string> {
  return whenWorkerIsFree(async () => {
    watch.signal.throwIfAborted();
    const worker = idle.pop() ?? new Worker(workerUrl);
    try {
      const sha256 = await hashIn(worker, file, watch);
      idle.push(worker);
      return sha256;
    } catch (error) {
      worker.terminate();
      throw error;
    }
  });
}
