import { isHidden, ROOT } from '../core/library/paths';
import { countOf } from '../core/wording';
import { MOST_ITEMS } from '../core/webdav/page/api';
import type { Folder } from './folders';
import type { Upload, Verdict } from './types';
import { type Observer, sizeOf, type Stage, type Uploader } from './Uploader';
import { verdictOnRenamed } from './verdicts';

export interface Activity {
  stage: Stage;
  fraction: number;
}

const COUNTED = ['saved', 'skipped', 'failed', 'cancelled'] as const;

const bytesOf = (uploads: Upload[]) => uploads.reduce((sum, one) => sum + sizeOf(one), 0);

/** The uploads that one set of totals is about. Files added while it runs join it. */
export class Batch implements Observer {
  readonly active = new Map<Upload[], Activity>();
  /** Failed or cancelled. */
  readonly unsaved = new Map<Upload, Verdict>();
  /** The others, in the order that they ended. */
  readonly finished = new Map<Upload, Verdict>();
  readonly renamedFolders = new Map<Folder, Verdict>();
  private waiting = 0;
  private totalBytes = 0;
  private settledBytes = 0;
  private runs = 0;
  private canceller = new AbortController();

  constructor(
    private readonly uploader: Uploader,
    private readonly listener: { onChange(): void; onEnd(): void },
  ) {}

  get isRunning(): boolean {
    return this.runs > 0;
  }

  get isWaitingForPhone(): boolean {
    return this.isRunning && this.uploader.phone.isAway;
  }

  /** From 0 to 1. */
  get progress(): number {
    let doneBytes = this.settledBytes;
    for (const [uploads, { stage, fraction }] of this.active) {
      if (stage === 'sending') doneBytes += fraction * bytesOf(uploads);
    }
    return doneBytes / Math.max(this.totalBytes, 1);
  }

  /** As in "28 saved", "1 skipped" and "1 failed". */
  get totals(): string[] {
    const verdicts = [...this.finished.values(), ...this.unsaved.values()];
    const parts = COUNTED.flatMap((wanted) => {
      const { length } = verdicts.filter(({ kind }) => kind === wanted);
      return length > 0 ? `${length} ${wanted}` : [];
    });
    if (this.isRunning && this.waiting > 0) return [...parts, `${this.waiting} to go`];
    if (this.isRunning) return ['Reading…'];
    if (parts.length > 0) return parts;
    return [verdicts.length > 0 ? countOf(verdicts.length, 'empty folder') : 'No files were found'];
  }

  /** What is on the phone but will not be seen where it is expected, as in "3 hidden". */
  get remarks(): string[] {
    let [hidden, renamed] = [0, this.renamedFolders.size];
    for (const [{ file, label }, { isRenamed }] of this.finished) {
      if (file && isHidden(ROOT + label)) hidden += 1;
      if (isRenamed) renamed += 1;
    }
    return Object.entries({ hidden, renamed }).flatMap(([word, count]) =>
      count > 0 ? `${count} ${word}` : [],
    );
  }

  /** `reading` is a promise while a dropped folder is being listed. */
  async add(reading: Upload[] | Promise<Upload[]>): Promise<void> {
    const { signal } = this.canceller;
    this.runs += 1;
    this.listener.onChange();
    const uploads = await reading;
    this.waiting += uploads.length;
    this.listener.onChange();
    await this.uploader.upload(uploads, signal, this);
    this.runs -= 1;
    this.listener.onChange();
    if (!this.isRunning) this.listener.onEnd();
  }

  cancel(): void {
    this.canceller.abort();
    this.canceller = new AbortController();
  }

  /** Sends what is unsaved, and with it all that was in a folder which has gone from the phone since. */
  retry(): Promise<void> {
    const unsaved = [...this.unsaved.keys()];
    const reading = this.findGone(unsaved).then(
      (gone) => {
        for (const folder of gone) folder.path = undefined;
        const lost = [...this.finished.keys()].filter(({ folder }) => gone.has(folder));
        return this.reopen([...lost, ...unsaved]);
      },
      (error: unknown) => {
        console.error('Looking for the folders', error);
        return [];
      },
    );
    return this.add(reading);
  }

  onMeasured(uploads: Upload[]): void {
    this.totalBytes += bytesOf(uploads);
  }

  onProgress(uploads: Upload[], stage: Stage, fraction: number): void {
    this.active.set(uploads, { stage, fraction });
    this.listener.onChange();
  }

  onPause(uploads: Upload[]): void {
    this.active.delete(uploads);
  }

  onVerdict(upload: Upload, verdict: Verdict): void {
    this.waiting -= 1;
    this.settledBytes += sizeOf(upload);
    const isUnsaved = verdict.kind === 'failed' || verdict.kind === 'cancelled';
    (isUnsaved ? this.unsaved : this.finished).set(upload, verdict);
    for (const folder of upload.folder.lineage) {
      const renamed = !this.renamedFolders.has(folder) && verdictOnRenamed(folder);
      if (renamed) this.renamedFolders.set(folder, renamed);
    }
    this.listener.onChange();
  }

  /** Among the folders of the trees that these uploads belong to. */
  private async findGone(unsaved: Upload[]): Promise<Set<Folder>> {
    const { signal } = this.canceller;
    const tops = new Set(unsaved.map(({ folder }) => folder.lineage[0]));
    const lineages = [...this.finished.keys(), ...unsaved].map(({ folder }) => folder.lineage);
    const folders = [...new Set(lineages.filter(([top]) => tops.has(top)).flat())];
    const paths = folders.flatMap(({ path }) => path ?? []);
    const gone = new Set<string | undefined>();
    while (paths.length > 0) {
      const asked = paths.splice(0, MOST_ITEMS);
      for (const path of await this.uploader.phone.ask(ROOT, 'gone', asked, signal)) gone.add(path);
    }
    return new Set(folders.filter(({ path }) => gone.has(path)));
  }

  /** Takes their verdicts back. A second Retry, pressed meanwhile, finds none left to take. */
  private reopen(uploads: Upload[]): Upload[] {
    const taken = uploads.filter((one) => this.unsaved.delete(one) || this.finished.delete(one));
    this.totalBytes -= bytesOf(taken);
    this.settledBytes -= bytesOf(taken);
    return taken;
  }
}
