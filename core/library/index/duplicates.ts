import { logged, succeeds } from '../../errors';
import type { Ports } from '../../ports';
import { statExactly } from '../disk/descend';
import type { Disk } from '../disk/disk';
import type { SeenFile } from '../disk/stamps';
import type { Held } from '../lock';
import { Outdated } from '../retrying';
import type { Content } from '../types';
import type { Checksums } from './checksums';
import type { Survey } from './survey';

/** A file that was hashed and flushed just now. Bytes are thrown away on nothing less. */
export interface Proof extends SeenFile {
  readonly version: string;
}

export interface Search {
  readonly proof: Proof | null;
  /** Rejects with `Outdated` if the file has changed since, or if one has come that was not there. */
  confirm(held: Held): Promise<void>;
}

type Filter = (path: string) => boolean;

// A share does not wait for more files from outside than this to be hashed.
const MOST_GUESSES = 256;

/** Finds where a content is held. */
export class Duplicates {
  constructor(
    private readonly ports: Pick<Ports, 'files' | 'log'>,
    private readonly disk: Disk,
    private readonly checksums: Checksums,
    private readonly survey: Survey,
  ) {}

  async holdsSize(size: number): Promise<boolean> {
    await this.survey.scanned;
    return this.checksums.rows.by.size.has(size) || this.checksums.unhashed.by.size.has(size);
  }

  /** The files that may have this content: those indexed with it, then those not yet hashed. */
  *candidates({ sha256, size }: Content, accept: Filter, guesses = Infinity): Iterable<string> {
    for (const { path } of this.checksums.rows.by.sha256.get(sha256)) if (accept(path)) yield path;
    for (const { path } of this.checksums.unhashed.by.size.get(size)) {
      if (!accept(path)) continue;
      if ((guesses -= 1) < 0) return;
      yield path;
    }
  }

  /** Null if the file has gone or has other bytes. It rejects if the file cannot be read. */
  async prove(path: string, { sha256, size }: Content): Promise<Proof | null> {
    const { checksums } = this;
    const seen = await checksums.see(path);
    if (seen && seen.stat.size !== size && !seen.stat.isEvicted) {
      if (!checksums.known(seen)) checksums.admit(seen, {}, checksums.addedOf(seen));
      return null;
    }
    const measured = seen && (await checksums.measure(path));
    if (measured?.sha256 !== sha256) return null;
    const version = checksums.versionOf(measured);
    // Another program may have written it a moment ago.
    const isFlushed = await succeeds(this.ports.files.flush(this.disk.locate(path)), 'not-found');
    return isFlushed ? { ...measured, version } : null;
  }

  /** Also makes the holder's result wait until the file's name is on storage. */
  async confirm(held: Held, proof: Proof): Promise<void> {
    const now = await statExactly(this.disk, proof.path);
    if (!now) this.checksums.forget(proof.path);
    if (this.checksums.compare(proof, proof.version, now) !== 'same') throw new Outdated();
    this.disk.flushes.require(held, proof.path);
  }

  /** Files from outside count once `scanned` has settled. Empty files are never duplicates. */
  async search(content: Content, filter: Filter, scanned = this.survey.scanned): Promise<Search> {
    // Hashing corrects the index, so these are all that may still claim the content afterwards.
    const unreadable = new Set<string>();
    const accept = (path: string) => content.size > 0 && filter(path) && !unreadable.has(path);
    const proveAny = async (guesses: number) => {
      for (const path of this.candidates(content, accept, guesses)) {
        const proof = await this.prove(path, content).catch((error: unknown) => {
          unreadable.add(path);
          return logged(this.ports.log, 'Checking a possible duplicate')(error);
        });
        if (proof) return proof;
      }
      return null;
    };
    const proof = (await proveAny(0)) ?? (await scanned.then(() => proveAny(MOST_GUESSES)));
    return {
      proof,
      confirm: async (held) => {
        if (proof) return this.confirm(held, proof);
        const [arrived] = this.candidates(content, accept, 0);
        if (arrived) throw new Outdated();
      },
    };
  }
}
