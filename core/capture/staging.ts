import { earlyFlushes } from '../earlyFlushes';
import { logged } from '../errors';
import { requireSpace } from '../freeSpace';
import type { PreparedItem } from './items';
import type { Job } from './job';
import type { Share, SharedFile, SheetPorts } from './types';

const PROGRESS_INTERVAL_MS = 200;

export interface Staging {
  ports: SheetPorts;
  share: Share;
  job: Job;
  /** Resolves when the sheet ends. A copy may never end by itself, so it is not waited for. */
  interruption: Promise<void>;
  onFraction(fraction: number): void;
}

/** Native copies tell nothing of their progress, but the file that they write grows. Returns the function that stops. */
function followCopy(
  { files, clock, log }: SheetPorts,
  path: string,
  onSize: (size: number) => void,
) {
  let isFollowing = true;
  const look = async () => {
    const stat = await files.stat(path).catch(logged(log, 'Following a copy'));
    if (!isFollowing) return;
    if (stat) onSize(stat.size);
    cancel = clock.after(PROGRESS_INTERVAL_MS, () => void look());
  };
  let cancel = clock.after(PROGRESS_INTERVAL_MS, () => void look());
  return () => {
    isFollowing = false;
    cancel();
  };
}

const INTERRUPTED = Symbol('interrupted');

/** Gives the name that the copy brought to light, if any. */
async function copyFile(staging: Staging, index: number, item: SharedFile) {
  const { ports, share, job } = staging;
  const part = job.partFile(index);
  let isLong = false;
  const flushes = earlyFlushes(ports, part);
  const stopFollowing = followCopy(ports, part, (copied) => {
    isLong = true;
    flushes.start();
    if (item.size) staging.onFraction(Math.min(1, copied / item.size));
  });
  const interruption = staging.interruption.then((): typeof INTERRUPTED => INTERRUPTED);
  let name;
  try {
    name = await Promise.race([share.copy(item.uri, part), interruption]);
  } finally {
    stopFollowing();
  }
  if (name === INTERRUPTED) {
    share.stopCopy?.(part);
    return name;
  }
  if (isLong) job.hashAhead(index);
  await flushes.finish();
  if (item.modifiedMs !== undefined) await ports.files.setModified(part, item.modifiedMs);
  return name;
}

/** Copies one item into the job, whole or not at all. False when the sheet ended first. */
export async function stageItem(
  staging: Staging,
  index: number,
  item: PreparedItem,
): Promise<boolean> {
  const { job } = staging;
  const { files, log } = staging.ports;
  const part = job.partFile(index);
  job.forgetHash(index);
  try {
    await requireSpace(files, job.folder, ('uri' in item ? item.size : item.content.length) ?? 0);
    const name = await ('uri' in item
      ? copyFile(staging, index, item)
      : files.writeText(part, item.content));
    if (name === INTERRUPTED) return false;
    if (typeof name === 'string' && name !== item.suggestedName) {
      await files.writeText(job.nameFile(index), name);
      await files.flush(job.nameFile(index));
    }
    // Before the rename, so that no power cut leaves a torn file under a complete item's name.
    await files.flush(part);
    await files.rename(part, job.itemFile(index));
    return true;
  } catch (error) {
    await files.remove(part).catch(logged(log, 'Removing a half-copied item'));
    throw error;
  }
}
