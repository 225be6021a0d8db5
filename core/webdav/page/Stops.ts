// Far more than can be on their way at once.
const MOST_REMEMBERED = 256;

/**
 * Settles whether Cancel or the save came first for a parcel. Cutting the connection cannot: the
 * rest of the body may already lie in the sockets' buffers.
 */
export class Stops {
  private readonly firsts = new Map<string, 'stop' | 'save'>();

  /** True if this may go ahead, which the other then never can. */
  claim(parcelId: string, action: 'stop' | 'save'): boolean {
    if (!this.firsts.has(parcelId)) this.firsts.set(parcelId, action);
    const [oldest = ''] = this.firsts.keys();
    if (this.firsts.size > MOST_REMEMBERED) this.firsts.delete(oldest);
    return this.firsts.get(parcelId) === action;
  }
}
