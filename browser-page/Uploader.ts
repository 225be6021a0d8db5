import pLimit from 'p-limit';

import { ROOT } from '../core/library/paths';
import { inNameOrder } from '../core/nameOrder';
import { MOST_ITEMS } from '../core/webdav/page/api';
import { type Item, sendParcel } from './parcel';
import { MOST_CONNECTIONS, type Phone } from './Phone';
import type { FileUpload, Hasher, Upload, Verdict, Watch } from './types';
import { verdictOn, verdictOnError } from './verdicts';
import { nextTurn } from './waiting';

export type Stage = 'checking' | 'sending';

export interface Observer {
  /** Their sizes are now known. */
  onMeasured(uploads: Upload[]): void;
  /** Called with the same array until `onPause`. */
  onProgress(uploads: Upload[], stage: Stage, fraction: number): void;
  onPause(uploads: Upload[]): void;
  /** Once for each upload. */
  onVerdict(upload: Upload, verdict: Verdict): void;
}

interface Run {
  signal: AbortSignal;
  observer: Observer;
  /** Whether the phone had a file of each size when that size first came up. */
  heldSizes: Map<number, Promise<boolean>>;
}

// A group shares its questions. Small ones let the phone verify some while the next are hashed.
const GROUP_BYTES = 8 * 1024 * 1024;
const GROUPS_AT_ONCE = 8;
const MEASURED_AT_ONCE = 8;
const PARCEL_BYTES = 2 * 1024 * 1024;
// From this size on, it pays to look for a twin among the files just sent.
const LARGE_BYTES = 256 * 1024;

export const sizeOf = ({ file }: Upload) => file?.size ?? 0;

function* slicesOf<One>(all: One[], length: number) {
  for (let start = 0; start < all.length; start += length) yield all.slice(start, start + length);
}

function* runsOf<One>(all: One[], mostBytes: number, bytesOf: (one: One) => number) {
  let [run, bytes]: [One[], number] = [[], 0];
  for (const one of all) {
    if (run.length > 0 && bytes + bytesOf(one) > mostBytes) {
      yield run;
      [run, bytes] = [[], 0];
    }
    run.push(one);
    bytes += bytesOf(one);
  }
  if (run.length > 0) yield run;
}

/** Takes uploads to the phone: offers the checksums of those that it may hold, and sends the others. */
export class Uploader {
  private readonly whenGroupMayStart = pLimit(GROUPS_AT_ONCE);
  private readonly whenLineIsFree = pLimit(MOST_CONNECTIONS);

  constructor(
    readonly phone: Phone,
    private readonly sha256Of: Hasher,
  ) {}

  /** Resolves when each upload has its verdict. */
  async upload(uploads: Upload[], signal: AbortSignal, observer: Observer): Promise<void> {
    const run = { signal, observer, heldSizes: new Map() };
    const running = [];
    // Browsers give a folder's files in the order of the disk.
    const ordered = inNameOrder(uploads, ({ label }) => label);
    for (const slice of slicesOf(ordered, MOST_ITEMS)) {
      // The first look at a file's size blocks the page, so requests get their turns in between.
      for (const few of slicesOf(slice, MEASURED_AT_ONCE)) {
        observer.onMeasured(few);
        await nextTurn();
      }
      for (const group of runsOf(slice, GROUP_BYTES, sizeOf))
        running.push(this.whenGroupMayStart(() => this.uploadGroup(group, run)));
    }
    await Promise.all(running);
  }

  private async uploadGroup(uploads: Upload[], run: Run): Promise<void> {
    const items = (await Promise.all(uploads.map((one) => this.address(one, run)))).flat();
    const unsettled = new Set(items.map(({ upload }) => upload));
    const giveUp = (on: Item[]) => (error: unknown) => {
      for (const { upload } of on) {
        if (unsettled.delete(upload))
          run.observer.onVerdict(upload, verdictOnError(upload, error, run.signal));
      }
    };
    const deliver = async (parcel: Item[], stage: Stage) => {
      const send = (watch: Watch) => sendParcel(this.phone, parcel, watch);
      const shown = parcel.map(({ upload }) => upload);
      for (const [{ upload }, receipt] of await this.showing(shown, stage, run, send)) {
        if (receipt && unsettled.delete(upload))
          run.observer.onVerdict(upload, verdictOn(upload, receipt));
      }
    };

    await this.withChecksums(items, run)
      .then((offers) => deliver(offers, 'checking'))
      .catch(giveUp(items));
    const unsent = items.filter(({ upload }) => unsettled.has(upload));
    const parcels = [...runsOf(unsent, PARCEL_BYTES, ({ upload }) => upload.file.size)];
    await this.whenLineIsFree.map(parcels, (parcel) =>
      this.requireRoom(parcel, run)
        .then(() => deliver(parcel, 'sending'))
        .catch(giveUp(parcel)),
    );
    // Only a parcel that was stopped leaves any.
    giveUp(items)(run.signal.reason ?? new Error('The phone did not take it'));
  }

  /** Makes the upload's folder. One that has no bytes to send gets its verdict here. */
  private async address(upload: Upload, { signal, observer }: Run): Promise<Item[]> {
    try {
      if (upload.problem) throw new Error(upload.problem);
      const folder = await upload.folder.make(this.phone, signal);
      if (upload.file) return [{ upload: upload as FileUpload, folder }];
      observer.onVerdict(upload, { kind: 'created', text: 'Empty folder' });
    } catch (error) {
      observer.onVerdict(upload, verdictOnError(upload, error, signal));
    }
    return [];
  }

  /** Those that the phone may hold, going by their sizes. */
  private async withChecksums(items: Item[], run: Run): Promise<Item[]> {
    const { signal, heldSizes } = run;
    const sizes = items.map(({ upload }) => upload.file.size);
    const asked = [...new Set(sizes)].filter((size) => size >= LARGE_BYTES || !heldSizes.has(size));
    if (asked.length > 0) {
      const asking = this.phone.ask(ROOT, 'sizes', asked, signal);
      for (const size of asked)
        heldSizes.set(
          size,
          asking.then((held) => held.includes(size)),
        );
    }
    const areHeld = await Promise.all(sizes.map(async (size) => heldSizes.get(size)));
    const hashing = items.filter((_, at) => areHeld[at]).map((item) => this.hashed(item, run));
    return (await Promise.all(hashing)).flat();
  }

  /** Nothing when it cannot be hashed here. It is then sent, and the phone decides. */
  private async hashed(item: Item, run: Run): Promise<Item[]> {
    const { upload } = item;
    try {
      const hash = (watch: Watch) => this.sha256Of(upload.file, watch);
      return [{ ...item, sha256: await this.showing([upload], 'checking', run, hash) }];
    } catch (error) {
      run.signal.throwIfAborted();
      console.error(`Hashing ${upload.label}`, error);
      return [];
    }
  }

  /** A browser reads a refusal only when it has sent the whole body. */
  private async requireRoom([first]: Item[], { signal }: Run): Promise<void> {
    const size = first?.upload.file.size ?? 0;
    if (size > PARCEL_BYTES) await this.phone.ask(ROOT, 'room', size, signal);
  }

  private async showing<Result>(
    uploads: Upload[],
    stage: Stage,
    { signal, observer }: Run,
    work: (watch: Watch) => Promise<Result>,
  ): Promise<Result> {
    const onProgress = (fraction: number) => observer.onProgress(uploads, stage, fraction);
    return work({ signal, onProgress }).finally(() => observer.onPause(uploads));
  }
}
