import { HttpError } from './errors';
import type { HttpRequest } from './types';

/** A response that holds this much counts as one, and so does any larger. A smaller counts as a part. */
const LARGE_BYTES = 32 * 1024 * 1024;
/** Two of any size, with room beside them for ordinary ones. */
const MOST_AT_ONCE = 2.5;
/** Never refused: the limit on connections bounds their sum. */
const SMALL_BYTES = 256 * 1024;

/** Counts the responses that hold much memory, and refuses one too many. None waits and none is cut. */
export class LargeResponses {
  private counted = 0;

  /** Whatever `serve` reserves counts until it settles. */
  async count<Result>(serve: (reserve: HttpRequest['reserve']) => Promise<Result>) {
    let own = 0;
    try {
      return await serve((bytes) => {
        const more = Math.min(bytes, LARGE_BYTES - own);
        if (own + more > SMALL_BYTES && this.counted + more > MOST_AT_ONCE * LARGE_BYTES) {
          throw new HttpError(503, 'The server is busy with other large requests. Try again soon.');
        }
        own += more;
        this.counted += more;
      });
    } finally {
      this.counted -= own;
    }
  }
}
