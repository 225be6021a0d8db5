import { AppError, messageOf } from '../../../errors';
import type { ResponseStream } from '../../../http/types';
import type { Entry, Library } from '../../../library/types';
import { joinBytes } from '../../../pieces';
import type { ClockPort, FileReader, Ports } from '../../../ports';
import { centralHeader, descriptor, endRecords, localHeader, type Member } from './records';

export interface Item extends Member {
  /** As it was when the download began. */
  entry: Entry;
}

interface Sources {
  library: Library;
  crc32: Ports['crc32'];
  clock: ClockPort;
}

/** Files up to this size are read whole, several at once, since opening them is most of the work. */
const SMALL_BYTES = 128 * 1024;
const SMALL_AT_ONCE = 8;
const HEADERS_AT_ONCE = 32;
const STEPS_PER_TURN = 32;
const FIRST_BYTES = 256 * 1024;

const isSmall = ({ entry }: Item) => entry.size <= SMALL_BYTES && !entry.isEvicted;
const changed = ({ path }: Entry) => new AppError('failed', `${path} changed during the download`);

/** Rejects if any file is no longer what was listed, so that no ZIP looks whole and is not. */
export class ZipStream implements ResponseStream {
  private written = 0;
  private startedCount = 0;
  private large: { item: Item; reader: FileReader; position: number } | null = null;
  private directoryStart = 0;
  private listedCount = 0;
  private isOver = false;
  private parts: Uint8Array[] = [];
  private steps = 0;

  constructor(
    private readonly items: Item[],
    readonly length: number | null,
    private readonly sources: Sources,
  ) {}

  /** Reads the start before any answer is sent, while a failure can still be told to the client. */
  async begin(): Promise<void> {
    try {
      await this.gather(FIRST_BYTES);
    } catch (error) {
      await this.close();
      throw error;
    }
  }

  async read(wantedBytes: number): Promise<Uint8Array | null> {
    if (this.parts.length === 0) await this.gather(wantedBytes);
    const parts = this.parts.splice(0);
    return parts.length > 0 ? joinBytes(parts) : null;
  }

  /** Small parts go out together, because each write to a socket has a fixed cost. */
  private async gather(wantedBytes: number): Promise<void> {
    const goal = this.written + wantedBytes;
    while (this.written < goal && !this.isOver) {
      if ((this.steps += 1) % STEPS_PER_TURN === 0) await this.sources.clock.yieldTurn();
      const next = this.items[this.startedCount];
      if (this.large) await this.continueLarge(this.large, goal - this.written);
      else if (!next) this.continueDirectory();
      else if (isSmall(next)) await this.addSmall(goal - this.written);
      else await this.startLarge(next);
    }
  }

  async close(): Promise<void> {
    const reader = this.large?.reader;
    this.large = null;
    await reader?.close();
  }

  private add(part: Uint8Array): void {
    this.parts.push(part);
    this.written += part.length;
  }

  private start(item: Item): void {
    item.offset = this.written;
    this.add(localHeader(item));
    this.startedCount += 1;
  }

  private async open(item: Item): Promise<FileReader> {
    const { entry, reader } = await this.sources.library.open(item.entry.path);
    // An iCloud file has its true size and version only now that it has been fetched.
    if (item.entry.isEvicted) {
      item.size = entry.size;
    } else if (entry.version !== item.entry.version) {
      await reader.close();
      throw changed(entry);
    }
    return reader;
  }

  private async readPart(item: Item, reader: FileReader, position: number, length: number) {
    const bytes = await reader.read(position, length).catch((cause: unknown) => {
      throw new AppError('failed', `${item.entry.path} could not be read: ${messageOf(cause)}`, {
        cause,
      });
    });
    if (bytes.length !== length) throw changed(item.entry);
    item.crc = this.sources.crc32(bytes, item.crc);
    return bytes;
  }

  private async readWhole(item: Item): Promise<Uint8Array | null> {
    if (item.entry.isFolder) return null;
    const reader = await this.open(item);
    try {
      return item.size > 0 ? await this.readPart(item, reader, 0, item.size) : null;
    } finally {
      await reader.close();
    }
  }

  private async addSmall(wantedBytes: number): Promise<void> {
    const run: Item[] = [];
    let bytes = 0;
    for (const item of this.items.slice(this.startedCount, this.startedCount + SMALL_AT_ONCE)) {
      if (!isSmall(item) || bytes >= wantedBytes) break;
      run.push(item);
      bytes += item.size;
    }
    const contents = await Promise.all(run.map((item) => this.readWhole(item)));
    run.forEach((item, index) => {
      const content = contents[index];
      this.start(item);
      if (content) this.add(content);
      this.add(descriptor(item));
    });
  }

  private async startLarge(item: Item): Promise<void> {
    this.large = { item, reader: await this.open(item), position: 0 };
    this.start(item);
  }

  private async continueLarge(large: NonNullable<typeof this.large>, wantedBytes: number) {
    const { item, reader, position } = large;
    const length = Math.min(wantedBytes, item.size - position);
    this.add(await this.readPart(item, reader, position, length));
    large.position += length;
    if (large.position < item.size) return;
    this.add(descriptor(item));
    await this.close();
  }

  private continueDirectory(): void {
    if (this.listedCount === 0) this.directoryStart = this.written;
    for (const item of this.items.slice(this.listedCount, this.listedCount + HEADERS_AT_ONCE)) {
      this.add(centralHeader(item));
      this.listedCount += 1;
    }
    this.isOver = this.listedCount === this.items.length;
    if (this.isOver) this.add(endRecords(this.listedCount, this.directoryStart, this.written));
  }
}
