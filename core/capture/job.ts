import {
  array,
  boolean,
  enums,
  type Infer,
  integer,
  is,
  nullable,
  number,
  optional,
  pattern,
  record,
  size,
  string,
  type Struct,
  type,
} from 'superstruct';

import { logged, nullOn } from '../errors';
import type { FileStat } from '../ports';
import { encodeRecord, readRecord } from '../records';
import { FolderPath } from '../settings';
import { type Ending, type Stage, STAGES } from './lifecycle';
import type { CaptureResult, SheetPorts } from './types';

// A job is a folder in the shared folder. docs/formats.md describes its files.

const ItemShape = type({
  index: integer(),
  kind: enums(['image', 'video', 'file', 'url', 'text']),
  suggestedName: nullable(string()),
  mimeType: optional(nullable(string())),
  /** A link's host, or the start of a text. */
  label: optional(string()),
});

export const ResultShape = type({
  itemIndex: integer(),
  outcome: enums(['saved', 'skipped', 'renamed', 'error']),
  finalPath: nullable(string()),
  error: nullable(string()),
});

const LATEST_DATE_MS = 8.64e15;

const RECORDS = {
  manifest: type({
    source: enums(['share', 'import']),
    receivedMs: size(number(), 0, LATEST_DATE_MS),
    items: array(ItemShape),
  }),
  commit: type({
    folder: FolderPath,
    policy: enums(['skip', 'rename']),
    mustExist: optional(boolean()),
    wantsReport: optional(boolean()),
  }),
  checksums: record(
    string(),
    type({ sha256: pattern(string(), /^[0-9a-f]{64}$/), size: number() }),
  ),
  filing: type({
    folder: FolderPath,
    marks: record(string(), string()),
    results: array(ResultShape),
  }),
};

type Records = { [Name in keyof typeof RECORDS]: Infer<(typeof RECORDS)[Name]> };
export type JobItem = Infer<typeof ItemShape>;
export type Manifest = Records['manifest'];
export type Commit = Records['commit'];
export type JobChecksums = Records['checksums'];
export type FilingNote = Records['filing'];

const OWNER_FILE = 'owner';
const TOLD_FILE = 'told';
const RESERVE_FILE = 'reserve';
/** Two blocks, which hold a commit to the longest path. */
const RESERVE_BYTES = 8192;
/** Starts the name of a job folder that is being deleted. */
const DELETED_MARK = '.';

/** A process id can be given to another process, so no sheet is believed open for longer than this. */
export const LONGEST_SHARE_MS = 24 * 60 * 60 * 1000;
/** A job folder gets its owner within this time of being made. */
const CREATION_MS = 60 * 1000;

function jobsFolder({ sharedFolder }: SheetPorts): string {
  return `${sharedFolder}/jobs`;
}

export class Job {
  readonly folder: string;
  private readonly hashing = new Map<number, Promise<string | null>>();

  constructor(
    private readonly ports: SheetPorts,
    readonly id: string,
  ) {
    this.folder = `${jobsFolder(ports)}/${id}`;
  }

  /** The job belongs to this process, and the app leaves it alone, until its sheet ends. */
  static async create(
    ports: SheetPorts,
    manifest: Manifest,
    onFolder: (job: Job) => void,
  ): Promise<Job> {
    const { files, clock, random, log } = ports;
    // Ids sort in the order that shares arrived.
    const job = new Job(ports, `${String(clock.now()).padStart(15, '0')}-${random.uuid()}`);
    await files.makeFolder(job.folder);
    try {
      // Before there is an owner, who may live on after the sheet without saying so.
      onFolder(job);
      await files.writeText(job.ownerFile, ports.process.id);
      await job.write('manifest', manifest);
      await files.flush(jobsFolder(ports));
      await files.flush(ports.sharedFolder);
    } catch (error) {
      await job.remove().catch(logged(log, 'Removing a job that could not be started'));
      throw error;
    }
    return job;
  }

  /** Oldest first. `deleted` are leftovers of jobs whose removal was cut short. */
  static async list(ports: SheetPorts): Promise<{ waiting: Job[]; deleted: Job[] }> {
    const children = (await ports.files.list(jobsFolder(ports)).catch(nullOn('not-found'))) ?? [];
    const ids = children.filter((child) => child.kind === 'folder').map((child) => child.name);
    const jobs = ids.sort().map((id) => new Job(ports, id));
    const isDeleted = (job: Job) => job.id.startsWith(DELETED_MARK);
    return { waiting: jobs.filter((job) => !isDeleted(job)), deleted: jobs.filter(isDeleted) };
  }

  private get ownerFile(): string {
    return `${this.folder}/${OWNER_FILE}`;
  }

  /** An item's bytes have this name only once they are complete. */
  itemFile(index: number): string {
    return `${this.folder}/${index}.item`;
  }

  partFile(index: number): string {
    return `${this.folder}/${index}.part`;
  }

  /** Starts to hash an item whose copy has just ended, so that hashing and flushing overlap. */
  hashAhead(index: number): void {
    const { files, log } = this.ports;
    const hashing = files.hash(this.partFile(index)).catch(nullOn('not-found'));
    this.hashing.set(index, hashing.catch(logged(log, 'Hashing a shared item')));
  }

  /** For an item that is about to be copied anew. */
  forgetHash(index: number): void {
    this.hashing.delete(index);
  }

  async hashOf(index: number): Promise<string> {
    return (await this.hashing.get(index)) ?? this.ports.files.hash(this.itemFile(index));
  }

  /** Holds a name that was learnt only during the copy. */
  nameFile(index: number): string {
    return `${this.folder}/${index}.name`;
  }

  /** The stage is in the name because native code, which writes the file, knows only the ending. */
  endingFile(stage: Stage): string {
    return `${this.folder}/${stage}.ending`;
  }

  /** Null when missing or damaged. */
  read<Name extends keyof Records>(name: Name): Promise<Records[Name] | null> {
    const shape = RECORDS[name] as Struct<unknown>;
    const isValid = (data: unknown): data is Records[Name] => is(data, shape);
    return readRecord(this.ports.files, `${this.folder}/${name}.json`, isValid);
  }

  /** Holds through a power cut, and so does the name of each item copied before it. */
  async write<Name extends keyof Records>(name: Name, data: Records[Name]): Promise<void> {
    const { files } = this.ports;
    const path = `${this.folder}/${name}.json`;
    await files.writeText(`${path}.new`, encodeRecord(data));
    await files.flush(`${path}.new`);
    await files.rename(`${path}.new`, path);
    await files.flush(this.folder);
  }

  readResult(index: number): Promise<CaptureResult | null> {
    const path = `${this.folder}/${index}.result`;
    return readRecord(this.ports.files, path, (data) => is(data, ResultShape));
  }

  async writeFailure(result: CaptureResult): Promise<void> {
    const path = `${this.folder}/${result.itemIndex}.result`;
    await this.ports.files.writeText(path, encodeRecord(result));
    await this.ports.files.flush(path);
  }

  /** Sets room aside while the user picks a folder, so that a disk that fills cannot lose the choice. */
  reserveRoom(): Promise<void> {
    return this.ports.files.writeText(`${this.folder}/${RESERVE_FILE}`, ' '.repeat(RESERVE_BYTES));
  }

  async commit(commit: Commit): Promise<void> {
    await this.ports.files.remove(`${this.folder}/${RESERVE_FILE}`);
    await this.write('commit', commit);
  }

  /** The items whose bytes are here, by index. */
  async heldItems(): Promise<Map<number, FileStat>> {
    const children = await this.ports.files.list(this.folder);
    const items = children.filter(({ name }) => name.endsWith('.item'));
    return new Map(items.map((child) => [parseInt(child.name, 10), child]));
  }

  async exists(): Promise<boolean> {
    return (await this.ports.files.stat(this.folder)) !== null;
  }

  /** What native code reported. Null after a kill, and where the sheet dealt with its own ending. */
  async readEnding(): Promise<{ stage: Stage; ending: Ending } | null> {
    for (const stage of STAGES) {
      const text = await this.ports.files.readText(this.endingFile(stage));
      if (text !== null) return { stage, ending: text === 'dismissed' ? text : 'ended' };
    }
    return null;
  }

  async isSheetOpen(): Promise<boolean> {
    const { files, clock, process } = this.ports;
    // One process shows many sheets, so its being alive says nothing for one that has ended.
    if (await this.readEnding()) return false;
    // A sheet writes its owner before anything else, so the folder is listed before that is read.
    const hasBegun = (await files.list(this.folder)).some((child) => child.name !== OWNER_FILE);
    const owner = await files.readText(this.ownerFile);
    const ageMs = clock.now() - ((await files.stat(this.folder))?.modifiedMs ?? clock.now());
    if (owner) return process.isAlive(owner) && (owner === process.id || ageMs < LONGEST_SHARE_MS);
    return !hasBegun && ageMs < CREATION_MS;
  }

  /** The user knows how the share ended, and that it lacks these items, from the sheet or from a notice. */
  markTold(indexes: number[]): Promise<void> {
    const lines = indexes.map((index) => `${index}\n`);
    return this.ports.files.writeText(`${this.folder}/${TOLD_FILE}`, lines.join(''));
  }

  /** Null when the user has been told nothing. */
  async readTold(): Promise<Set<number> | null> {
    const text = await this.ports.files.readText(`${this.folder}/${TOLD_FILE}`);
    return text === null ? null : new Set(text.split('\n').slice(0, -1).map(Number));
  }

  /** They are never saved, and the rest of the job may need their space. */
  async removeHalfCopies(): Promise<void> {
    const { files } = this.ports;
    for (const { name } of await files.list(this.folder)) {
      if (name.endsWith('.part')) await files.remove(`${this.folder}/${name}`);
    }
  }

  release(): Promise<void> {
    return this.ports.files.remove(this.ownerFile);
  }

  /** Renames first, so that a kill cannot leave half a job that looks like an interrupted share. */
  async remove(): Promise<void> {
    const { files } = this.ports;
    const deleted = `${jobsFolder(this.ports)}/${DELETED_MARK}${this.id}`;
    await files.rename(this.folder, deleted).catch(nullOn('not-found'));
    // Or a power cut would bring back a share that was filed or cancelled.
    await files.flush(jobsFolder(this.ports));
    await files.remove(deleted);
  }
}
