import { typesOf } from '../diagnostics/shareTypes';
import { logged } from '../errors';
import { folderLabel } from '../folderLabel';
import type { Progress } from '../library/types';
import { createListeners } from '../listeners';
import { DEFAULT_SHEET_SETTINGS } from '../settings';
import { Cancellation } from './cancellation';
import { offerFolders, offerSoon } from './folderOffer';
import { type HandOff, queueingHandOff, type Settlement } from './handOff';
import { describeItem, prepareItem, type PreparedItem } from './items';
import { type Commit, Job, type Manifest } from './job';
import { Ledger } from './ledger';
import { type Ending, FATES, type Stage } from './lifecycle';
import { stageItem } from './staging';
import type {
  FolderOffer,
  Share,
  ShareSession,
  SheetPorts,
  SheetProgress,
  SheetState,
  Verdict,
} from './types';
import { explain, failed, verdictOf } from './verdict';

const STOPPED = 'Stopped. It will be saved when this sheet is closed';

export interface SessionOptions {
  /** By default the job is queued for the app's next run, as the iOS extension must do. */
  handOff?: HandOff;
  /** What is already decided. With a folder, the sheet does not ask for one. */
  commit?: Partial<Commit>;
}

/** One share and its one job, which lasts until the sheet ends or every item is filed. */
class Session {
  state: SheetState;
  readonly listeners = createListeners();
  private readonly items: PreparedItem[];
  private readonly manifest: Manifest;
  private readonly ledger: Ledger;
  private settings = DEFAULT_SHEET_SETTINGS;
  private job: Job | null = null;
  /** The folder that the job itself names. */
  private committedFolder: string | undefined;
  /** Once it has spoken of items that the job holds, it stands until the next, and Cancel leads back to it. */
  private verdict: Verdict | null = null;
  private reportedStage: Stage | null = null;
  private readonly configuring: Promise<void>;
  private work: Promise<void>;
  private ending: Promise<void> | null = null;
  private interrupt = () => {};
  private cancellation = new Cancellation();

  constructor(
    private readonly ports: SheetPorts,
    private readonly share: Share,
    private readonly handOff: HandOff,
    private decided: Partial<Commit>,
  ) {
    this.items = share.items.map(prepareItem);
    const items = this.items.map(describeItem);
    this.manifest = { source: share.source, receivedMs: ports.clock.now(), items };
    this.ledger = new Ledger(items);
    this.state = this.progressState({ done: null, total: items.length, fraction: null });
    this.configuring = this.configure();
    this.work = this.configuring.then(() => this.attempt(this.ledger.unstaged));
  }

  save(folder: string): Promise<void> {
    if (this.state.phase !== 'choosing' || this.ending) return this.work;
    this.decided = { ...this.decided, folder, mustExist: undefined };
    return this.attemptAgain([]);
  }

  retry(): Promise<void> {
    if (this.state.phase !== 'finished' || this.ledger.cancelled || this.ending) return this.work;
    return this.attemptAgain(this.ledger.unstaged);
  }

  async chooseFolder(): Promise<void> {
    const { state } = this;
    const isAllowed =
      state.phase === 'choosing'
        ? !state.isPartial
        : state === this.verdict && state.canChooseFolder;
    if (isAllowed) await this.showTree();
  }

  async returnToVerdict(): Promise<void> {
    if (this.state.phase === 'saving') {
      this.cancellation.cancel();
      this.interrupt();
      await this.work;
    } else if (this.verdict) this.show(this.verdict);
  }

  end(ending: Ending): Promise<void> {
    this.ending ??= this.conclude(ending).catch((error: unknown) =>
      // The app deals with a job that was left like this once its process has ended.
      this.ports.log.error('Ending a share', error),
    );
    return this.ending;
  }

  private get stage(): Stage {
    if (this.verdict) return 'finished';
    return this.decided.folder === undefined ? 'asking' : 'saving';
  }

  private async conclude(ending: Ending): Promise<void> {
    this.interrupt();
    await this.configuring;
    const fate = FATES[this.stage][ending];
    if (fate === 'discard') this.cancellation.cancel();
    await this.work;
    const { job, handOff, manifest, ledger } = this;
    if (!job) {
      const isNothing = manifest.items.length === 0 && this.stage === 'finished';
      if (fate === 'keep' && !isNothing && !ledger.cancelled)
        await handOff.reportUnrecorded?.(manifest);
      return;
    }
    if (fate === 'discard' || (fate === 'keep-quietly' && ledger.staged.length === 0))
      return this.discard();
    if (fate === 'keep-quietly' && !ledger.isComplete)
      await job
        .markTold(ledger.unstaged)
        .catch(logged(this.ports.log, 'Noting that failures were read'));
    await handOff.leave(job);
  }

  private async discard(): Promise<void> {
    const { job } = this;
    this.job = null;
    await job?.remove().catch((error: unknown) => {
      this.job = job;
      throw error;
    });
  }

  private async configure(): Promise<void> {
    this.settings = await this.handOff.settings();
    const { silentMode, defaultFolderPath } = this.settings;
    if (silentMode)
      this.decided = { ...this.decided, folder: this.decided.folder ?? defaultFolderPath };
  }

  private attemptAgain(toCopy: number[]): Promise<void> {
    this.cancellation = new Cancellation();
    if (this.ledger.staged.length === 0) this.verdict = null;
    return (this.work = this.attempt(toCopy));
  }

  /** Copies these items in, then asks for a folder or saves all that has been copied. */
  private async attempt(toCopy: number[]): Promise<void> {
    const { ledger, cancellation } = this;
    const { folder, policy = this.settings.duplicatePolicy } = this.decided;
    const commit = folder === undefined ? null : { ...this.decided, folder, policy };
    // A save that also copies gives each half of its meter, but for one item, whose copy alone can be followed.
    const copyShare = commit && this.items.length > 1 ? Math.min(toCopy.length, 0.5) : 1;
    this.showProgress({ done: null, total: toCopy.length, fraction: null });
    // An empty share that has ended is one whose items were never learnt, and its job tells of that.
    if (this.items.length === 0 && !this.ending) return this.finish();
    let settled;
    try {
      const job = (this.job ??= await Job.create(this.ports, this.manifest, (made) =>
        this.reportStage(made),
      ));
      if (commit) await job.commit(commit);
      this.committedFolder = folder;
      await this.copyIn(job, toCopy, copyShare);
      if (ledger.staged.length > 0 && !cancellation.isCancelled) {
        if (!commit) return await this.ask(job);
        settled = await this.settle(job, commit, copyShare);
      }
      if (cancellation.isCancelled) await this.leaveUndecided();
    } catch (error) {
      const reason = explain(this.ports.log, 'Saving a share', error) + this.lostChoice();
      for (const index of [...toCopy, ...ledger.staged]) ledger.noteFailure(index, reason);
    }
    this.finish(settled);
  }

  /** What a failure must add, when the job could not store the folder that was picked. */
  private lostChoice(): string {
    const kept = this.committedFolder ?? this.settings.defaultFolderPath;
    const { folder = kept } = this.decided;
    if (folder === kept || this.ledger.staged.length === 0) return '';
    return `. Your choice of ${folderLabel(folder)} could not be kept: after Close, the share waits to go to ${folderLabel(kept)}`;
  }

  /** After Cancel. What a verdict has called saved or waiting is never discarded. */
  private async leaveUndecided(): Promise<void> {
    const { undecided } = this.ledger;
    if (this.verdict) for (const index of undecided) this.ledger.noteFailure(index, STOPPED);
    else if (undecided.length > 0) {
      await this.discard();
      this.ledger.noteCancelled();
    }
  }

  private async copyIn(job: Job, indexes: number[], meterShare: number): Promise<void> {
    const { ports, share, cancellation } = this;
    const wanted = new Set(indexes);
    const toCopy = [...this.items.entries()].filter(([index]) => wanted.has(index));
    const total = toCopy.length;
    for (const [done, [index, item]] of toCopy.entries()) {
      // Links and texts need nothing more from the sharing app, so they outlast its sheet.
      if (cancellation.isCancelled || (this.ending && 'uri' in item)) continue;
      const onFraction = (part: number | null) =>
        this.showProgress({
          done: this.decided.folder === undefined ? done : null,
          total,
          fraction:
            part === null && total === 1 ? null : (meterShare * (done + (part ?? 0))) / total,
        });
      onFraction(null);
      const interruption = new Promise<void>((resolve) => (this.interrupt = resolve));
      try {
        if (await stageItem({ ports, share, job, interruption, onFraction }, index, item)) {
          this.ledger.noteStaged(index);
        }
      } catch (error) {
        const reason = explain(ports.log, 'Copying a shared item', error);
        // Its cause is then the ending itself, which the notice gives.
        if (this.ending) continue;
        this.ledger.noteFailure(index, reason);
        await job
          .writeFailure(failed(index, reason))
          .catch(logged(ports.log, 'Noting why an item failed'));
      }
    }
  }

  private async settle(job: Job, commit: Commit, meterStart: number): Promise<Settlement> {
    const { ledger, cancellation } = this;
    const onProgress = ({ done, total }: Progress) => {
      const fraction = total > 1 ? meterStart + ((1 - meterStart) * done) / total : null;
      this.showProgress({ done, total, fraction });
    };
    const watcher = { cancellation, onProgress };
    const settled = await this.handOff.settle(job, commit, ledger.staged, watcher);
    ledger.noteSettled(settled.results, settled.gone);
    // With nothing left for Retry, the app need not wait for the sheet to close.
    if (ledger.isComplete)
      await this.handOff.leave(job).catch(logged(this.ports.log, 'Letting go of a job'));
    return settled;
  }

  private async ask(job: Job): Promise<void> {
    await job.reserveRoom().catch(logged(this.ports.log, 'Setting room aside'));
    await this.showTree();
  }

  /** Save never waits for the whole tree, which follows if it is slow to come. */
  private async showTree(): Promise<void> {
    const { ports, ledger, settings } = this;
    let shown = this.state;
    const showOffer = (offer: FolderOffer) => {
      if (this.state !== shown) return;
      const [counts, failures] = [ledger.countsToSave(), ledger.failures('unstaged')];
      const followsVerdict = this.verdict !== null;
      this.show((shown = { phase: 'choosing', ...offer, counts, failures, followsVerdict }));
    };
    const whole = offerFolders(ports, this.handOff, settings.defaultFolderPath);
    const isRefresh = shown.phase === 'choosing';
    const offer = await (isRefresh ? whole : offerSoon(ports, whole, settings.defaultFolderPath));
    showOffer(offer);
    if (offer.isPartial) void whole.then(showOffer);
  }

  private finish(settled?: Settlement): void {
    const { results, cancelled } = this.ledger;
    const earlier = this.cancellation.isCancelled ? this.verdict : null;
    const folder =
      (settled ?? earlier)?.folder ?? this.decided.folder ?? this.settings.defaultFolderPath;
    this.show({
      phase: 'finished',
      folder,
      message: verdictOf(results, folder, cancelled),
      results,
      failures: this.ledger.failures('all'),
      cancelled,
      canChooseFolder: Boolean(settled?.canChooseFolder || earlier?.canChooseFolder),
      isProvisional: this.handOff.isProvisional,
    });
  }

  private progressState(progress: SheetProgress): SheetState {
    return { phase: this.decided.folder === undefined ? 'receiving' : 'saving', progress };
  }

  private showProgress(progress: SheetProgress): void {
    this.show(this.progressState(progress));
  }

  private reportStage(job: Job): void {
    this.reportedStage = this.stage;
    this.share.reportEndingTo?.(job.endingFile(this.stage));
  }

  /** An ending is judged by the last state that the user could see, so none follows it. */
  private show(state: SheetState): void {
    if (this.ending) return;
    this.state = state;
    if (state.phase === 'finished') this.verdict = state;
    if (this.job && this.stage !== this.reportedStage) this.reportStage(this.job);
    this.listeners.emit();
  }
}

/** Runs one share. Every host uses this, so there is one job format and one path to the library. */
export function startShareSession(
  ports: SheetPorts,
  share: Share,
  { handOff = queueingHandOff(ports), commit = {} }: SessionOptions = {},
): ShareSession {
  ports.log.share(typesOf(share));
  const session = new Session(ports, share, handOff, commit);
  return {
    getState: () => session.state,
    subscribe: session.listeners.add,
    save: (folder) => session.save(folder),
    retry: () => session.retry(),
    chooseFolder: () => session.chooseFolder(),
    returnToVerdict: () => session.returnToVerdict(),
    isPathTaken: async (path) =>
      (await handOff.isPathTaken(path).catch(logged(ports.log, 'Checking a name'))) ?? false,
    end: (ending) => session.end(ending),
  };
}
