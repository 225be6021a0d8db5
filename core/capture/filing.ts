import { AppError, logged } from '../errors';
import type { Content, Library, Progress } from '../library/types';
import type { Cancellation } from './cancellation';
import { filedEarlier, flushName, markOf } from './filedEarlier';
import type { Commit, Job, JobItem, Manifest } from './job';
import { chooseName, SIGNATURE_BYTES } from './naming';
import type { CaptureResult, SheetPorts } from './types';
import { COPY_GONE, explain } from './verdict';

export interface Refusal {
  item: JobItem;
  error: unknown;
  reason: string;
}

export interface Filed {
  source: Manifest['source'];
  /** Items that the library holds now. */
  results: CaptureResult[];
  /** Items that the library refused. Their bytes are still in the job. */
  waiting: Refusal[];
  /** Items that are in neither the job nor the library. With no reason, the share was cut short. */
  missing: { item: JobItem; reason: string | null }[];
  /** Every item is in the library. */
  isWhole: boolean;
  /** The job lists its checksums, which other sheets count as saved for as long as it exists. */
  isConsulted: boolean;
}

export interface Watcher {
  cancellation: Cancellation;
  onProgress(progress: Progress): void;
}

/** With a damaged manifest the names are gone, but the bytes are still worth saving. */
function salvageManifest(fileNames: Set<string>, receivedMs: number): Manifest {
  const indexes = [...fileNames].flatMap((name) => /^(\d+)\./.exec(name)?.[1] ?? []);
  const items = [...new Set(indexes.map(Number))]
    .sort((a, b) => a - b)
    .map((index): JobItem => ({ index, kind: 'file', suggestedName: null }));
  return { source: 'share', receivedMs, items };
}

/** The manifest, with the names that were learnt after it was written. */
async function readItems({ files, clock }: SheetPorts, job: Job): Promise<Manifest> {
  const fileNames = new Set((await files.list(job.folder)).map((child) => child.name));
  const manifest = (await job.read('manifest')) ?? salvageManifest(fileNames, clock.now());
  for (const item of manifest.items.filter(({ index }) => fileNames.has(`${index}.name`))) {
    item.suggestedName = (await files.readText(job.nameFile(item.index))) || item.suggestedName;
  }
  return manifest;
}

async function readStart({ files }: SheetPorts, location: string): Promise<Uint8Array> {
  const reader = await files.openRead(location);
  try {
    return await reader.read(0, SIGNATURE_BYTES);
  } finally {
    await reader.close();
  }
}

/**
 * Moves a job's items into the library. An item leaves the job by the same rename that brings it
 * into the library, so a replay after a kill repeats nothing.
 */
export async function fileItems(
  ports: SheetPorts,
  library: Library,
  job: Job,
  { folder, policy, mustExist }: Commit,
  watcher?: Watcher,
): Promise<Filed> {
  const { files, clock, log } = ports;
  const cancellation = watcher?.cancellation;
  const { source, items, receivedMs } = await readItems(ports, job);
  const checksums = await job.read('checksums');
  const held = await job.heldItems();
  const note = await job.read('filing');
  const earlier = note ? await filedEarlier(ports, library, note, (index) => held.has(index)) : [];
  const results = new Map(earlier.map((result) => [result.itemIndex, result]));
  const marks = { ...note?.marks };
  for (const [index, stat] of held) marks[index] = markOf(stat);
  const writeNote = () => job.write('filing', { folder, marks, results: [...results.values()] });
  let noting: Promise<void> | undefined;

  const missing: Filed['missing'] = [];
  for (const item of items.filter(({ index }) => !held.has(index) && !results.has(index))) {
    const { index } = item;
    const result = await job.readResult(index);
    // Up to format 2, an item's result was written before it was filed, and so proves nothing by itself.
    if (result?.finalPath && (await flushName(ports, library, result.finalPath)))
      results.set(index, result);
    else if (marks[index] || checksums?.[index] || result?.finalPath)
      missing.push({ item, reason: COPY_GONE });
    else missing.push({ item, reason: result?.error ?? null });
  }

  async function capture(item: JobItem, size: number, onCommit: () => void) {
    const { index } = item;
    const location = job.itemFile(index);
    const listed = checksums?.[index];
    const content: Content =
      listed?.size === size ? listed : { size, sha256: await job.hashOf(index) };
    return library.capture(
      { location, ...content },
      {
        ...(await chooseName(item, receivedMs, () => readStart(ports, location))),
        ...{ folder, policy, mustExist },
        // A millisecond apart, so that the items of a share keep their order.
        addedMs: receivedMs + index,
        async beforeCommit(outcome) {
          if (cancellation?.isCancelled) throw new AppError('cancelled', 'Cancelled');
          onCommit();
          if (outcome !== 'skipped') await (noting ??= writeNote());
        },
      },
    );
  }

  /** Cancel waits for an item that is entering the library, so that its count is true, but for no hash. */
  async function fileItem(item: JobItem, size: number): Promise<void> {
    let isCommitting = false;
    const capturing = capture(item, size, () => (isCommitting = true));
    const cancelling = cancellation?.whenCancelled.then(() => (isCommitting ? capturing : null));
    const admission = await Promise.race([capturing, cancelling ?? capturing]);
    if (!admission) return;
    const { outcome, entry } = admission;
    const kind = outcome === 'skipped' || outcome === 'renamed' ? outcome : 'saved';
    const itemIndex = item.index;
    results.set(itemIndex, { itemIndex, outcome: kind, finalPath: entry.path, error: null });
  }

  const waiting: Refusal[] = [];
  const toFile = items.filter(({ index }) => held.has(index));
  for (const [done, item] of toFile.entries()) {
    if (done > 0) await clock.yieldTurn();
    if (cancellation?.isCancelled) break;
    watcher?.onProgress({ done, total: toFile.length });
    await fileItem(item, held.get(item.index)?.size ?? 0).catch((error: unknown) =>
      waiting.push({ item, error, reason: explain(log, 'Filing a shared item', error) }),
    );
  }

  /** Skipped bytes go only once they are noted, or a power cut would leave no sign of them. */
  async function noteResults(): Promise<void> {
    await writeNote();
    for (const { itemIndex, outcome } of results.values()) {
      if (outcome === 'skipped') await files.remove(job.itemFile(itemIndex));
    }
  }

  const isWhole = items.every(({ index }) => results.has(index));
  // A job that stays must remember what it has saved, which the user may move meanwhile.
  if (!isWhole && (results.size > (note?.results.length ?? 0) || (!note && waiting.length > 0)))
    await noteResults().catch(logged(log, 'Noting what was filed'));
  const inOrder = items.flatMap(({ index }) => results.get(index) ?? []);
  return { source, results: inOrder, waiting, missing, isWhole, isConsulted: !!checksums };
}
