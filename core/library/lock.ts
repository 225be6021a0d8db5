import { Semaphore } from 'async-mutex';

import { logged } from '../errors';
import type { LogPort } from '../ports';

declare const heldBrand: unique symbol;

/** Only `Lock.run` gives one, and whatever changes the library asks for it. */
export interface Held {
  readonly [heldBrand]: true;
}

const HELD = {} as Held;
const MOST_READERS = 16;

/** What each hold ends with, so that no holder has to remember it. */
interface Ending {
  saveRecords(held: Held, hasFailed: boolean): Promise<void>;
  /** Starts under the lock and ends outside it, so that holders can share a flush. */
  flushNames(held: Held): Promise<unknown>;
}

/** Serialises commits. Hashing, copying and listing happen outside it, and it is never taken twice. */
export class Lock {
  private readonly places = new Semaphore(MOST_READERS);

  constructor(
    private readonly log: LogPort,
    private readonly ending: Ending,
  ) {}

  /** Resolves once what `commit` changed is on storage. */
  async run<Result>(commit: (held: Held) => Promise<Result>): Promise<Result> {
    const [, release] = await this.places.acquire(MOST_READERS);
    const leave = () => {
      const flushing = this.ending.flushNames(HELD);
      release();
      return flushing;
    };
    let result;
    try {
      result = await commit(HELD);
      await this.ending.saveRecords(HELD, false);
    } catch (error) {
      const ending = this.ending.saveRecords(HELD, true).finally(leave);
      await ending.catch(logged(this.log, 'Flushing after a failed change'));
      throw error;
    }
    await leave();
    return result;
  }

  /** For a short look, which runs beside others but never sees half a commit. */
  async read<Result>(look: () => Promise<Result>): Promise<Result> {
    const [, release] = await this.places.acquire();
    return look().finally(release);
  }
}
