import { AppError, hasCode } from '../errors';

// Requests for one path can overtake each other in turn, and there can be 128 of them.
const MOST_ATTEMPTS = 200;
const MOST_MENDS = 4;

interface Cause {
  /** The item that changed, where that is not the operation's own. */
  path?: string;
  /** Slow work that the next attempt needs. It runs outside the lock. */
  mend?: () => Promise<unknown>;
}

/** What an operation prepared, or is reading, no longer holds. Nothing has been changed yet. */
export class Outdated extends Error {
  constructor(readonly by: Cause = {}) {
    super('Outdated');
  }
}

/** For `.catch`, on a call whose item was there a moment ago. */
export function outdatedIfMissing(error: unknown): never {
  throw hasCode(error, 'not-found') ? new Outdated() : error;
}

export const keepsChanging = (path: string) => new AppError('failed', `${path} keeps changing`);

/** Starts an operation afresh each time that it throws `Outdated`. */
export async function retrying<Result>(
  path: string,
  attempt: () => Promise<Result>,
  mostAttempts = MOST_ATTEMPTS,
): Promise<Result> {
  for (let attempts = 1, mends = 0; ; attempts += 1) {
    try {
      return await attempt();
    } catch (error) {
      if (!(error instanceof Outdated)) throw error;
      if (error.by.mend) mends += 1;
      if (attempts >= mostAttempts || mends > MOST_MENDS)
        throw keepsChanging(error.by.path ?? path);
      await error.by.mend?.();
    }
  }
}
