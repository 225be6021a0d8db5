import { logged, nullOn } from '../../errors';
import type { Scan } from '../index/survey';
import { SharedRun } from '../sharedRun';
import type { Alias } from '../tables/aliasTable';
import type { Content } from '../types';
import { dropOvertaken, followFolders } from './followFolders';
import { findOriginal, type Keeper } from './keeper';
import { settleSpares } from './recovering';
import { restoreOriginals } from './restoring';

// A long copy over USB never lets the library rest, but what three scans have missed is not there.
const MOST_SCANS = 3;

/** Brings the index, the aliases and the spares in line with changes made from outside. */
export class Repairs {
  private readonly scans = new SharedRun(() => this.scanAndFollow());
  private readonly repairs = new SharedRun(() => this.repair());
  /** Aliases whose spares are still to be settled. */
  private readonly dropped: Alias[][] = [];
  /** The contents whose spares are hard links to a file that has been edited. */
  private readonly edited = new Set<string>();

  constructor(private readonly keeper: Keeper) {}

  /** Ends early, with no error, if the library is closed. */
  readonly run = () => this.repairs.fresh().catch(nullOn('cancelled'));

  get pending(): Promise<unknown> | null {
    return this.repairs.pending;
  }

  /** Waits only for the first part of a repair, which hashes nothing. One under way will usually do. */
  async rescan(): Promise<void> {
    this.keeper.survey.hurry();
    if (!this.scans.pending) this.run().catch(logged(this.keeper.log, 'Repairing aliases'));
    await (this.scans.pending ?? this.scans.fresh());
  }

  /** Most often an original was only touched or moved, and the rest of the library need not be waited for. */
  async seekOriginals(contents: Content[]): Promise<unknown> {
    const isFound = async (content: Content) => {
      if (!this.keeper.table.by.sha256.has(content.sha256)) return true;
      const found = await findOriginal(this.keeper, content);
      return found !== null && found !== 'unreadable';
    };
    let scanning;
    for (const content of contents) {
      if (await isFound(content)) continue;
      await (scanning ??= this.rescan());
      if (!(await isFound(content))) return this.pending;
    }
  }

  private async scanAndFollow(): Promise<Scan> {
    const { survey, spares, log } = this.keeper;
    const listed = await spares.list().catch(logged(log, 'Listing the spares'));
    const linked = new Map(
      Array.from(listed ?? [], ([sha256, { identity }]) => [identity, sha256]),
    );
    for (let scans = 1; ; scans += 1) {
      const scan = await survey.scan(({ stat }, sha256) => {
        const spare = linked.get(stat.identity);
        if (spare !== undefined && spare !== sha256) this.edited.add(spare);
      });
      scan.walk.isStrict = scans < MOST_SCANS;
      const homeless = await followFolders(this.keeper, scan);
      this.dropped.push(homeless ?? [], await dropOvertaken(this.keeper));
      if (homeless || scans === MOST_SCANS) return scan;
    }
  }

  private async repair(): Promise<void> {
    for (let scans = 1; scans <= MOST_SCANS; scans += 1) {
      const scan = await this.scans.fresh();
      if (scans === MOST_SCANS) scan.walk.isStrict = false;
      if (await restoreOriginals(this.keeper, scan, this.edited)) break;
    }
    await settleSpares(this.keeper, this.dropped.splice(0).flat());
    void this.keeper.survey.hashQuietly();
  }
}
