/** Work that never overlaps itself, and whose runs are shared by all who ask in time. */
export class SharedRun<Result = void> {
  private running: Promise<Result> | null = null;
  private queued: Promise<Result> | null = null;

  constructor(private readonly work: () => Promise<Result>) {}

  /** The last run that has been asked for and has not ended. */
  get pending(): Promise<Result> | null {
    return this.queued ?? this.running;
  }

  /** A run that begins no earlier than this call. */
  fresh(): Promise<Result> {
    if (this.queued) return this.queued;
    if (!this.running) return this.start();
    const next = () => {
      this.queued = null;
      return this.start();
    };
    return (this.queued = this.running.then(next, next));
  }

  private start(): Promise<Result> {
    return (this.running = this.work().finally(() => (this.running = null)));
  }
}
