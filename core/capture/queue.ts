import { Mutex } from 'async-mutex';

import { AppError, hasCode, logged, messageOf, nullOn } from '../errors';
import type { OpenLibrary } from '../library/openLibrary';
import { VISIBLE_PATH } from '../library/paths';
import type { SheetSettings } from '../settings';
import { type Filed, fileItems, type Watcher } from './filing';
import { type Commit, Job, LONGEST_SHARE_MS } from './job';
import { type JobNotice, refusalOf, unsavedNotice, waitingNotice } from './jobNotices';
import { FATES } from './lifecycle';
import { removeReportsBefore, writeReport } from './reports';
import type { CaptureResult, SheetPorts } from './types';
import { explain, failed } from './verdict';

export interface QueueOptions {
  getLibrary(): OpenLibrary;
  getSettings(): SheetSettings;
  publishSnapshot(): Promise<void>;
  /** Resolves once the notice is on storage, and logs a failure. One about the same job is replaced. */
  onNotice(notice: JobNotice, jobId?: string): Promise<void>;
  /** Null once the job waits no more. */
  onWaiting(jobId: string, notice: JobNotice | null): void;
}

function resultsOf({ results, waiting }: Filed): CaptureResult[] {
  return [...results, ...waiting.map((refused) => failed(refused.item.index, refusalOf(refused)))];
}

/** The app's side of the hand-off: it files the jobs that share sheets have left. */
export class JobQueue {
  private readonly draining = new Mutex();
  private readonly lastTurns = new Map<string, Promise<unknown>>();

  constructor(
    private readonly ports: SheetPorts,
    private readonly options: QueueOptions,
  ) {}

  /** Files every job whose sheet has gone. Never rejects: a job that fails stays, and is shown. */
  completeWaiting(): Promise<void> {
    const { files, clock, log } = this.ports;
    return this.draining.runExclusive(async () => {
      const jobs = await Job.list(this.ports).catch((error: unknown) => {
        log.error('Listing the waiting jobs', error);
        const message = `Shared items could not be looked for: ${messageOf(error)}`;
        void this.options.onNotice({ message, items: [] });
      });
      const onTidyError = logged(log, 'Removing what finished jobs left');
      for (const job of jobs?.deleted ?? []) await files.remove(job.folder).catch(onTidyError);
      for (const job of jobs?.waiting ?? []) {
        await this.completeIfLeft(job).catch((error: unknown) => this.showStuck(job, error));
      }
      await removeReportsBefore(this.ports, clock.now() - LONGEST_SHARE_MS).catch(onTidyError);
    });
  }

  /** Files the job of a sheet that is still open. It stays if anything is left for Retry. */
  fileForSheet(job: Job, commit: Commit, watcher: Watcher) {
    return this.inTurn(job, async () => {
      const filed = await this.file(job, commit, watcher);
      if (filed.isWhole) await this.removeFinished(job);
      const canChooseFolder = filed.waiting.some(({ error }) => !hasCode(error, 'no-space'));
      const gone = filed.missing.map(({ item }) => item.index);
      return { results: resultsOf(filed), gone, canChooseFolder };
    });
  }

  /** Gives a job whose sheet has ended its fate. Never rejects. */
  async takeOver(job: Job): Promise<void> {
    await this.inTurn(job, () => this.conclude(job)).catch((error: unknown) =>
      this.showStuck(job, error),
    );
  }

  /** Gives the results of the items that were waiting: none, if the job has gone meanwhile. */
  async redirect(jobId: string, folder: string): Promise<CaptureResult[]> {
    if (!VISIBLE_PATH.test(folder)) throw new AppError('invalid-input', 'Choose a visible folder');
    let results: CaptureResult[] = [];
    await this.withWaitingJob(jobId, async (job) => {
      const policy = (await job.read('commit'))?.policy;
      await job.commit({ folder, policy: policy ?? this.defaultCommit().policy });
      const waited = await job.heldItems();
      results = (await this.conclude(job)).filter(({ itemIndex }) => waited.has(itemIndex));
    });
    return results;
  }

  discard(jobId: string): Promise<void> {
    return this.withWaitingJob(jobId, async (job) => {
      await job.remove();
      this.options.onWaiting(job.id, null);
    });
  }

  async idle(): Promise<void> {
    await this.draining.waitForUnlock();
    await Promise.all(this.lastTurns.values());
  }

  /** Work on one job is done in order, and holds up no other job. */
  private inTurn<T>(job: Job, work: () => Promise<T>): Promise<T> {
    const result = (this.lastTurns.get(job.id) ?? Promise.resolve()).then(work);
    const turn = Promise.allSettled([result]).then(() => {
      if (this.lastTurns.get(job.id) === turn) this.lastTurns.delete(job.id);
    });
    this.lastTurns.set(job.id, turn);
    return result;
  }

  private async withWaitingJob(jobId: string, work: (job: Job) => Promise<void>): Promise<void> {
    const job = (await Job.list(this.ports)).waiting.find(({ id }) => id === jobId);
    if (job) await this.inTurn(job, () => work(job));
    else this.options.onWaiting(jobId, null);
  }

  private async completeIfLeft(job: Job): Promise<void> {
    // A sheet that is cancelled takes its job away.
    const isOpen = await job.isSheetOpen().catch(nullOn('not-found'));
    if (!isOpen) await this.takeOver(job);
  }

  private async conclude(job: Job): Promise<CaptureResult[]> {
    // Its own sheet may have finished it meanwhile, which is no interruption.
    if (!(await job.exists())) {
      this.options.onWaiting(job.id, null);
      return [];
    }
    const reported = await job.readEnding();
    if (reported && FATES[reported.stage][reported.ending] === 'discard') {
      await job.remove();
      return [];
    }
    await job.removeHalfCopies();
    const committed = await job.read('commit');
    const filed = await this.file(job, committed ?? this.defaultCommit());
    await this.tellAndTidy(job, filed, committed !== null);
    return resultsOf(filed);
  }

  private async tellAndTidy(job: Job, filed: Filed, committed: boolean): Promise<void> {
    const { onNotice, onWaiting } = this.options;
    const refused = filed.waiting.length > 0;
    onWaiting(job.id, waitingNotice(filed));

    const told = await job.readTold();
    const missing = filed.missing.map(({ item }) => item.index);
    // A share that reached the folder chosen for it, whole, is no news however its sheet ended.
    const isUnexpected = filed.results.length > 0 ? !committed : !refused;
    if (missing.some((index) => !told?.has(index)) || (isUnexpected && !told)) {
      // Until the notice is on storage, the job is the only record of what was not saved.
      const [storing] = await Promise.allSettled([onNotice(unsavedNotice(filed), job.id)]);
      if (storing.status === 'rejected') return;
      if (refused)
        await job
          .markTold(missing)
          .catch(logged(this.ports.log, 'Noting that a notice was raised'));
    }
    if (!refused) await this.removeFinished(job);
  }

  private async file(job: Job, commit: Commit, watcher?: Watcher): Promise<Filed> {
    const library = this.options.getLibrary();
    const filed = await fileItems(this.ports, library, job, commit, watcher);
    // The index holds the time Added, which only the job could tell again.
    if (filed.results.length > 0) await library.saveIndex();
    if (filed.isConsulted) await this.options.publishSnapshot();
    if (commit.wantsReport) await writeReport(this.ports, job, resultsOf(filed));
    return filed;
  }

  /** One that cannot be removed now has nothing left to repeat, and goes next time. */
  private async removeFinished(job: Job): Promise<void> {
    await job.remove().catch(logged(this.ports.log, 'Removing a finished job'));
  }

  private showStuck(job: Job, error: unknown): void {
    const reason = explain(this.ports.log, 'Filing a waiting job', error);
    const message = `A share is still waiting to be saved. ${reason}`;
    this.options.onWaiting(job.id, { message, items: [] });
  }

  private defaultCommit(): Commit {
    const { defaultFolderPath, duplicatePolicy } = this.options.getSettings();
    return { folder: defaultFolderPath, policy: duplicatePolicy };
  }
}
