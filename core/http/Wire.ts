import type { ClockPort, Connection, ConnectionEvents } from '../ports';
import { CutOffError } from './errors';
import { MAX_SILENCE_MS } from './limits';

const PAUSE_AT_BYTES = 128 * 1024;
// A tiny chunk costs far more memory than its bytes.
const MIN_CHUNK_COST = 1024;

const costOf = (chunk: Uint8Array) => Math.max(chunk.length, MIN_CHUNK_COST);

/** One connection as bytes to pull and push, with backpressure and the limit on silence. */
export class Wire implements ConnectionEvents {
  isClosed = false;
  /** How long the peer may keep us waiting. */
  patienceMs = MAX_SILENCE_MS;
  private queue: Uint8Array[] = [];
  private queuedCost = 0;
  private isPaused = false;
  private isInputOver = false;
  private hasTimedOut = false;
  private wakeReader: (() => void) | null = null;
  /** Null while the peer is waiting for us, which is no silence of its own. */
  private waitingSinceMs: number | null = null;
  private cancelTimer: () => void;

  constructor(
    private readonly connection: Connection,
    private readonly clock: ClockPort,
    private readonly onGone: () => void,
  ) {
    this.cancelTimer = clock.after(MAX_SILENCE_MS, () => this.checkSilence());
  }

  onData(bytes: Uint8Array): void {
    if (this.isInputOver || bytes.length === 0) return;
    this.queue.push(bytes);
    this.queuedCost += costOf(bytes);
    if (this.queuedCost >= PAUSE_AT_BYTES) this.setPaused(true);
    this.wakeReader?.();
  }

  onEnd(): void {
    this.isInputOver = true;
    this.wakeReader?.();
  }

  onClose(): void {
    if (this.isClosed) return;
    this.isClosed = true;
    this.cancelTimer();
    this.onEnd();
    this.onGone();
  }

  /** The next bytes, or null once the peer has finished. */
  async read(): Promise<Uint8Array | null> {
    if (this.queue.length === 0 && !this.isInputOver) {
      this.setPaused(false);
      this.waitingSinceMs = this.clock.now();
      await new Promise<void>((resolve) => (this.wakeReader = resolve));
      this.wakeReader = null;
      this.waitingSinceMs = null;
    }
    if (this.hasTimedOut) throw new CutOffError(408, 'The client was silent for too long');
    const chunk = this.queue.shift();
    if (!chunk) return null;
    this.queuedCost -= costOf(chunk);
    if (this.queuedCost < PAUSE_AT_BYTES / 2) this.setPaused(false);
    return chunk;
  }

  /** The same, where the peer still owes us some. */
  async readMore(): Promise<Uint8Array> {
    const chunk = await this.read();
    if (!chunk) throw new CutOffError(400, 'The body ended early');
    return chunk;
  }

  /** Puts back what follows the first `used` bytes of the chunk last read. */
  putBack(chunk: Uint8Array, used: number): void {
    if (used >= chunk.length) return;
    const rest = chunk.subarray(used);
    this.queue.unshift(rest);
    this.queuedCost += costOf(rest);
  }

  async write(...parts: Uint8Array[]): Promise<void> {
    if (this.isClosed) return;
    this.waitingSinceMs = this.clock.now();
    await this.connection.write(...parts);
    this.waitingSinceMs = null;
  }

  get silentMs(): number {
    return this.waitingSinceMs === null ? 0 : Math.max(this.clock.now() - this.waitingSinceMs, 0);
  }

  /**
   * Closes once the output is sent, or after `patienceMs`. Input is read and thrown away meanwhile:
   * unread bytes would reset the connection, and the peer could lose the response.
   */
  end(patienceMs = this.patienceMs): void {
    if (this.isClosed) return;
    this.dropInput();
    this.setPaused(false);
    this.cancelTimer();
    this.waitingSinceMs = this.clock.now();
    this.cancelTimer = this.clock.after(patienceMs, () => this.destroy());
    this.connection.end();
  }

  destroy(): void {
    this.dropInput();
    if (!this.isClosed) this.connection.destroy();
    this.onClose();
  }

  private dropInput(): void {
    this.queue = [];
    this.queuedCost = 0;
    this.onEnd();
  }

  private setPaused(isPaused: boolean): void {
    if (isPaused === this.isPaused || this.isClosed) return;
    this.isPaused = isPaused;
    if (isPaused) this.connection.pause();
    else this.connection.resume();
  }

  // One timer that re-arms itself, because setting one for every chunk is costly on a phone.
  private checkSilence(): void {
    const leftMs = this.patienceMs - this.silentMs;
    if (leftMs <= 0 && !this.wakeReader) return this.destroy();
    const delayMs = leftMs > 0 ? Math.min(leftMs, MAX_SILENCE_MS) : MAX_SILENCE_MS;
    this.cancelTimer = this.clock.after(delayMs, () => this.checkSilence());
    if (leftMs > 0) return;
    this.hasTimedOut = true;
    this.dropInput();
  }
}
