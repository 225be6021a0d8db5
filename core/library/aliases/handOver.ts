import { logged } from '../../errors';
import type { FileStat } from '../../ports';
import type { SeenFile } from '../disk/stamps';
import { type Listing, Walk } from '../disk/walk';
import type { Proof } from '../index/duplicates';
import type { Held } from '../lock';
import { childPath, isLasting, isWithin } from '../paths';
import type { Place } from '../places';
import { Outdated } from '../retrying';
import type { Alias } from '../tables/aliasTable';
import { inBatches, inSteps, inTurns } from '../turns';
import type { Content } from '../types';
import type { Keeper } from './keeper';
import { promote, type Promotion } from './promotion';

const PROMOTIONS_AT_ONCE = 32;

interface Plan {
  doomed: SeenFile;
  /** An alias that goes in the same operation. */
  leaving?: Alias;
  isDeletion?: boolean;
  walk?: Walk;
  /** The contents that have been provided for. */
  covered: Set<string>;
  /** Of other copies that stay. */
  proofs: Proof[];
  /** There is no proof of a file that cannot be read or fetched. */
  promotions: (Promotion & { proof?: Proof })[];
}

/**
 * Before a file or folder is deleted or replaced, each content in it that aliases elsewhere need gets
 * another home: a verified copy that stays, or else the path of one of those aliases.
 */
export class HandOver {
  private plan: Plan | null = null;
  private readonly undoings: Promotion[] = [];

  constructor(private readonly keeper: Keeper) {}

  /** All the walking and hashing, for outside the lock. */
  async prepare({ path, stat }: Place, options: Pick<Plan, 'leaving' | 'isDeletion'> = {}) {
    const { table, checksums, lock, clock, log } = this.keeper;
    this.plan = stat && {
      doomed: { path, stat },
      covered: new Set(),
      proofs: [],
      promotions: [],
      ...options,
    };
    const { plan } = this;
    if (!plan || table.isEmpty) return;
    await inSteps(clock, await this.suspects(plan), async (suspect) => {
      // For a file that cannot be read, what the index last knew.
      const content = await checksums.identify(suspect).catch((error: unknown) => {
        log.error('Reading an original', error);
        return checksums.rows.get(suspect);
      });
      if (!content || plan.covered.has(content.sha256)) return;
      const heir = await lock.read(() => this.findHeir(plan, content.sha256));
      if (heir) await this.provideFor(plan, suspect, content, heir);
    });
    // A large folder's go ahead, a few at a time, so that others get the lock in between.
    await inBatches(
      clock,
      plan.promotions.splice(PROMOTIONS_AT_ONCE),
      PROMOTIONS_AT_ONCE,
      (batch) => lock.run((held) => this.carryOut(held, plan, batch)),
    );
  }

  /** Rejects with `Outdated` before it changes anything. */
  async commit(held: Held): Promise<void> {
    const { plan, keeper } = this;
    if (!plan || keeper.table.isEmpty) return;
    if (plan.walk?.disturbed) throw new Outdated({ path: plan.walk.disturbed });
    for (const { sha256 } of await this.indexedOriginals(plan))
      if (!plan.covered.has(sha256) && (await this.findHeir(plan, sha256))) throw new Outdated();
    for (const proof of plan.proofs) await keeper.duplicates.confirm(held, proof);
    if (plan.promotions.length > 0) await this.carryOut(held, plan, plan.promotions);
  }

  /** After a refusal. One that cannot go back stays as a file at its alias's path, and an alias at its own. */
  async undo(): Promise<void> {
    const { disk, checksums, lock, clock, log } = this.keeper;
    await inBatches(clock, this.undoings.splice(0).reverse(), PROMOTIONS_AT_ONCE, (batch) =>
      lock
        .run(async (held) => {
          const statOf = await disk.statEach(batch.map(({ file }) => file.path));
          const unchanged = batch.flatMap(({ file: { path }, heir }) => {
            const stat = statOf(path);
            const isSame = stat && checksums.known({ path, stat })?.sha256 === heir.sha256;
            return isSame ? { file: { path, stat }, heir } : [];
          });
          await promote(this.keeper, held, unchanged, { needsNoRoom: true, onDone() {} });
        })
        .catch(logged(log, 'Putting originals back')),
    );
  }

  private async carryOut(held: Held, plan: Plan, promotions: Plan['promotions']): Promise<void> {
    for (const { proof, heir } of promotions) {
      if (proof) await this.keeper.duplicates.confirm(held, proof);
      if (isWithin(heir.path, plan.doomed.path)) throw new Outdated();
      plan.covered.delete(heir.sha256);
    }
    await promote(this.keeper, held, promotions, {
      needsNoRoom: plan.isDeletion ?? false,
      onDone: (reverse) => this.undoings.push(reverse),
    });
  }

  private async indexedOriginals({ doomed: { path, stat } }: Plan) {
    const { table, checksums, clock } = this.keeper;
    const rows: (Content & { path: string })[] = [];
    await inTurns(clock, checksums.rows.within(path, stat.kind === 'folder'), (row) => {
      if (table.by.sha256.has(row.sha256)) rows.push(row);
    });
    return rows;
  }

  /** The index is not enough: an original may have been moved here from outside. */
  private async suspects(plan: Plan): Promise<Set<string>> {
    const { table, places, clock, log } = this.keeper;
    const { path, stat } = plan.doomed;
    const paths = new Set((await this.indexedOriginals(plan)).map((row) => row.path));
    const mayBeOriginal = ({ kind, size, isEvicted }: FileStat) =>
      kind === 'file' && !isEvicted && table.by.size.has(size);
    if (stat.kind !== 'folder') return mayBeOriginal(stat) ? paths.add(path) : paths;
    const visit = (listing: Listing) =>
      inTurns(clock, listing.children, (child) => {
        if (mayBeOriginal(child)) paths.add(childPath(listing.path, child.name));
      });
    const after = (folder: SeenFile) => places.requireInStep(folder);
    plan.walk = await new Walk(this.keeper).through(path, visit, { after });
    for (const error of plan.walk.unreadable.values()) log.error('Listing a folder', error);
    const changed = await plan.walk.findChange();
    if (changed) throw new Outdated({ path: changed });
    return paths;
  }

  private async findHeir({ doomed, leaving }: Plan, sha256: string): Promise<Alias | null> {
    const { table, places } = this.keeper;
    let isAnyAstray = false;
    for (const alias of table.by.sha256.get(sha256)) {
      if (alias === leaving || isWithin(alias.path, doomed.path)) continue;
      const standing = await places.standingOf(alias);
      if (standing === 'standing') return alias;
      if (standing === 'astray' && !table.unplaced.has(alias)) isAnyAstray = true;
    }
    if (isAnyAstray) throw new Outdated({ mend: places.mend });
    return null;
  }

  private async provideFor(plan: Plan, path: string, content: Content, heir: Alias) {
    const { duplicates, checksums, spares, files, lock, log } = this.keeper;
    const { sha256 } = content;
    plan.covered.add(sha256);
    const hasSpare = (await files.stat(spares.locate(sha256))) !== null;
    const stays = (other: string) => !isWithin(other, plan.doomed.path) && isLasting(other);
    const { proof: other } = await duplicates.search(content, stays);
    if (other) {
      plan.proofs.push(other);
      // The spare shares the doomed file's space, which would so stay taken.
      if (hasSpare)
        await lock.run((held) =>
          duplicates.confirm(held, other).then(() => spares.keep(held, other, sha256)),
        );
      return;
    }
    try {
      const proof = await duplicates.prove(path, content);
      if (!proof) throw new Outdated();
      plan.promotions.push({ file: proof, heir, proof });
    } catch (error) {
      if (error instanceof Outdated) throw error;
      log.error('Reading an original', error);
      // A repair will restore from the spare. Without one, a file that looks as it did is the only hope.
      if (hasSpare) return;
      const file = await checksums.see(path);
      if (!file || checksums.known(file)?.modifiedMs !== file.stat.modifiedMs) throw error;
      plan.promotions.push({ file, heir });
    }
  }
}
