import { boolean, type Infer, is, optional, string, type } from 'superstruct';

import { logged } from '../../errors';
import type { Ports } from '../../ports';
import { decodeRecord, encodeRecord } from '../../records';
import type { Flushes } from '../disk/flushes';
import type { Held } from '../lock';
import type { LibraryEvents } from '../types';
import type { StoredTable } from './storedTable';

// Format 1 has the first three fields only.
const MoveShape = type({
  from: string(),
  to: string(),
  isFolder: boolean(),
  /** Marks the rows that this move has carried, to tell them from those that it replaces. */
  id: optional(string()),
  /** Of the item that is moving, so that it can be recognised at `to`. */
  identity: optional(string()),
  replaces: optional(boolean()),
  /** The name in the temp folder of what was at `to`. */
  aside: optional(string()),
});

export type Move = Infer<typeof MoveShape>;

type Table = Pick<StoredTable<never>, 'isSaved' | 'load' | 'abandon' | 'save'>;

/**
 * The records that cannot be rebuilt from the disk: aliases and properties. Each hold of the lock ends
 * by saving them. A rename and the rows that follow it cannot be saved in one step, so such a move is
 * noted first and replayed at launch.
 */
export class UserData {
  private readonly moveKey: string;
  private hasNotedMove = false;
  private undoings: (() => void)[] = [];

  constructor(
    private readonly ports: Pick<Ports, 'keyValue' | 'clock' | 'log'>,
    libraryId: string,
    private readonly flushes: Flushes,
    private readonly tables: Table[],
  ) {
    this.moveKey = `${libraryId}.pending-move`;
  }

  get isSaved(): boolean {
    return !this.hasNotedMove && this.tables.every((table) => table.isSaved);
  }

  /** Gives the move that the last run left noted. Damaged text is set aside, never overwritten. */
  async load(onNotice: LibraryEvents['onNotice']): Promise<Move | null> {
    const { keyValue, clock, log } = this.ports;
    const setAside = async (table: Table, damaged: Map<string, string>) => {
      await onNotice(
        'Some “Already saved” entries or file properties were damaged. No file was deleted.',
      );
      await keyValue.write(
        new Map([...damaged].map(([key, text]) => [`damaged.${key}.${clock.now()}`, text])),
      );
      table.abandon(damaged.keys());
    };
    for (const table of this.tables) {
      const damaged = await table.load();
      if (damaged.size > 0)
        await setAside(table, damaged).catch(logged(log, 'Setting damaged records aside'));
    }
    const text = (await keyValue.read(this.moveKey)).get(this.moveKey);
    this.hasNotedMove = text !== undefined;
    return text === undefined ? null : decodeRecord(text, (data) => is(data, MoveShape));
  }

  /** The next save ends it. */
  async noteMove(held: Held, move: Move): Promise<void> {
    await this.save(held);
    this.hasNotedMove = true;
    await this.ports.keyValue.write(new Map([[this.moveKey, encodeRecord(move)]]));
  }

  /** For a change just made that lives in the records alone. Unless it is saved, it is undone and refused. */
  pledge(_held: Held, undo: () => void): void {
    this.undoings.unshift(undo);
  }

  /**
   * For the end of a hold. A full disk does not refuse records that only follow a change which the disk
   * already shows: the next save includes them, or the next launch works them out again.
   */
  async settle(held: Held, hasFailed: boolean): Promise<void> {
    if (hasFailed) for (const undo of this.undoings.splice(0)) undo();
    const onFailure = logged(this.ports.log, 'Saving aliases and properties');
    await this.save(held).catch(this.undoings.length > 0 ? undefined : onFailure);
  }

  /** Only for where the holder's next step must not reach storage ahead of the records. */
  async save(held: Held): Promise<void> {
    // Records never reach storage ahead of the changes that they tell of.
    if (!this.isSaved) await this.flushes.finish(held);
    for (const table of this.tables) if (!table.isSaved) await table.save();
    if (this.hasNotedMove) await this.ports.keyValue.write(new Map([[this.moveKey, null]]));
    this.hasNotedMove = false;
    this.undoings = [];
  }
}
