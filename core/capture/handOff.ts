import { logged } from '../errors';
import { decide } from '../library/decision';
import type { SheetSettings } from '../settings';
import type { Watcher } from './filing';
import { type Commit, Job, type JobChecksums, type Manifest } from './job';
import { readSnapshotFolders, readSnapshotSettings, snapshotHolds } from './snapshot';
import { FolderSpellings } from './spelling';
import type { CaptureResult, SheetPorts } from './types';

export interface Settlement {
  /** Cancel leaves some items without one. */
  results: CaptureResult[];
  /** Items whose bytes are no longer in the job, and did not reach the library. */
  gone: number[];
  /** Where the saved items are, or will be, as it is really spelled. */
  folder: string;
  canChooseFolder: boolean;
}

/** How a sheet reaches the app: through the shared folder alone, or directly when both share a process. */
export interface HandOff {
  isProvisional: boolean;
  /** Never rejects. */
  settings(): Promise<SheetSettings>;
  folders(): Promise<string[]>;
  isPathTaken(path: string): Promise<boolean>;
  /** Takes a committed job with these staged items. What it calls saved holds through a power cut. */
  settle(job: Job, commit: Commit, indexes: number[], watcher: Watcher): Promise<Settlement>;
  /** The sheet has ended, and the job is the app's. */
  leave(job: Job): Promise<void>;
  /** Names the items of a share that ended with no job to name them, where the app can be reached. */
  reportUnrecorded?(manifest: Manifest): Promise<void>;
}

/** A job that cannot be read costs the sheet a hint, and no more. */
async function readWaiting<Name extends 'commit' | 'checksums'>(
  ports: SheetPorts,
  name: Name,
  except?: Job,
) {
  const onError = logged(ports.log, 'Reading the waiting jobs');
  const jobs = (await Job.list(ports).catch(onError))?.waiting ?? [];
  const others = jobs.filter((job) => job.id !== except?.id);
  const records = await Promise.all(others.map((job) => job.read(name).catch(onError)));
  return records.filter((record) => record !== null);
}

/** Leaves the job for the app, and predicts what the app will decide. The bytes stay either way. */
export function queueingHandOff(ports: SheetPorts): HandOff {
  const { files } = ports;
  async function folders(): Promise<string[]> {
    const named = (await readWaiting(ports, 'commit')).map((commit) => commit.folder);
    return [...(await readSnapshotFolders(ports)), ...named];
  }
  return {
    isProvisional: true,
    settings: () => readSnapshotSettings(ports),
    folders,
    // The snapshot lists no files.
    isPathTaken: async () => false,
    async settle(job, { policy, folder }, indexes, { cancellation, onProgress }) {
      // The app publishes a job's checksums before it deletes the job, so jobs are read first.
      const queued = (await readWaiting(ports, 'checksums', job)).flatMap((sums) =>
        Object.values(sums),
      );
      const seen = new Set(queued.map((content) => content.sha256));
      const checksums: JobChecksums = { ...(await job.read('checksums')) };
      const spelled = new FolderSpellings(await folders()).add(folder);
      const settled: Settlement = {
        results: [],
        gone: [],
        folder: spelled,
        canChooseFolder: false,
      };
      for (const [done, itemIndex] of indexes.entries()) {
        onProgress({ done, total: indexes.length });
        const size = (await files.stat(job.itemFile(itemIndex)))?.size;
        if (size === undefined) {
          // Retry copies it in again, and the source may have changed by then.
          delete checksums[itemIndex];
          settled.gone.push(itemIndex);
          continue;
        }
        const sha256 =
          checksums[itemIndex]?.sha256 ??
          (await Promise.race([cancellation.whenCancelled, job.hashOf(itemIndex)]));
        // Nothing holds until the checksums are written, so Cancel leaves no result at all.
        if (sha256 === null) return { ...settled, results: [], gone: [] };
        checksums[itemIndex] = { sha256, size };
        const isDuplicate = size > 0 && (seen.has(sha256) || (await snapshotHolds(ports, sha256)));
        seen.add(sha256);
        const decision = decide({ policy, isDuplicate });
        const outcome = decision === 'skip' ? 'skipped' : isDuplicate ? 'renamed' : 'saved';
        settled.results.push({ itemIndex, outcome, finalPath: null, error: null });
      }
      await job.write('checksums', checksums);
      return settled;
    },
    leave: (job) => job.release(),
  };
}
