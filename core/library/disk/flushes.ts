import { AppError, logged, messageOf } from '../../errors';
import type { Ports } from '../../ports';
import type { Held } from '../lock';
import { isWithin, parentOf, ROOT } from '../paths';
import { SharedRun } from '../sharedRun';

/** Gets the names in the library's folders onto storage. Overlapping changes share a flush. */
export class Flushes {
  private readonly runs = new Map<string, SharedRun>();
  /** For each folder, the flush that covers its last change. None is known of at launch. */
  private readonly covering = new Map<string, Promise<void>>();
  private readonly running = new Set<Promise<void>>();
  /** The folders that the lock's holder has changed or relies on. */
  private readonly due = new Set<string>();
  private readonly dueOutside = new Set<string>();

  constructor(
    private readonly ports: Pick<Ports, 'files' | 'log'>,
    private readonly locate: (path: string) => string,
  ) {}

  noteChange(folder: string): void {
    this.covering.delete(folder);
  }

  /** The holder's result will wait until this name, and each above it, is on storage. */
  require(_held: Held, path: string): void {
    for (let folder = path; folder !== ROOT;) this.due.add((folder = parentOf(folder)));
  }

  /** The same for spares and their folder, which the library can do without. */
  requireOutside(_held: Held, ...locations: string[]): void {
    for (const location of locations) this.dueOutside.add(location);
  }

  /** For the end of a hold. */
  release(_held: Held): Promise<unknown> {
    const flushing = this.startDue();
    this.due.clear();
    return flushing;
  }

  /** Waits for every change so far, before a step that must not reach storage ahead of them. */
  async finish(_held: Held): Promise<void> {
    await this.startDue();
    // Those who started them hear of their failures.
    await Promise.allSettled(this.running);
  }

  /** The folder has left this path. */
  forgetWithin(path: string): void {
    for (const folders of [this.runs, this.covering, this.due]) {
      for (const folder of folders.keys()) if (isWithin(folder, path)) folders.delete(folder);
    }
  }

  private startDue(): Promise<unknown> {
    const { files, log } = this.ports;
    const outside = [...this.dueOutside];
    this.dueOutside.clear();
    return Promise.all([
      ...Array.from(this.due, (folder) => this.covering.get(folder) ?? this.start(folder)),
      ...outside.map((location) => files.flush(location).catch(logged(log, 'Flushing a spare'))),
    ]);
  }

  private start(folder: string): Promise<void> {
    const run =
      this.runs.get(folder) ?? new SharedRun(() => this.ports.files.flush(this.locate(folder)));
    this.runs.set(folder, run);
    const flushing = run
      .fresh()
      .catch((cause: unknown) => {
        this.noteChange(folder);
        // The change has been made, so this must not read as a refusal.
        throw new AppError('failed', `Storage did not confirm the change: ${messageOf(cause)}`, {
          cause,
        });
      })
      .finally(() => this.running.delete(flushing));
    this.covering.set(folder, flushing);
    this.running.add(flushing);
    return flushing;
  }
}
