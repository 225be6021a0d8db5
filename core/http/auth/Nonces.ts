const MAX_TRACKED_NONCES = 4096;
// Parallel connections share a nonce, so its counts arrive out of order.
const COUNT_WINDOW = 256;

interface UsedCounts {
  /** This count and all below it are spent. */
  floor: number;
  above: Set<number>;
}

/** Digest nonces, good until the app ends. Issuing stores nothing, so strangers cannot fill the memory. */
export class Nonces {
  private issued = 0;
  private forgottenUpTo = 0;
  /** By serial number, least recently used first. */
  private readonly used = new Map<number, UsedCounts>();

  constructor(private readonly runId: string) {}

  issue(): string {
    this.issued += 1;
    return this.runId + this.issued;
  }

  /** True the first time that a count is used with a nonce of this run. */
  spend(nonce: string, count: number): boolean {
    const serial = Number(nonce.slice(this.runId.length));
    if (nonce !== this.runId + serial || !(serial <= this.issued)) return false;
    const known = this.used.get(serial);
    if (!known && serial <= this.forgottenUpTo) return false;

    const counts = known ?? { floor: 0, above: new Set<number>() };
    if (count <= counts.floor || counts.above.has(count)) return false;
    counts.above.add(count);
    if (counts.above.size > COUNT_WINDOW) counts.floor = Math.min(...counts.above) - 1;
    while (counts.above.delete(counts.floor + 1)) counts.floor += 1;
    this.remember(serial, counts);
    return true;
  }

  private remember(serial: number, counts: UsedCounts): void {
    this.used.delete(serial);
    this.used.set(serial, counts);
    for (const oldest of this.used.keys()) {
      if (this.used.size <= MAX_TRACKED_NONCES) break;
      this.used.delete(oldest);
      this.forgottenUpTo = Math.max(this.forgottenUpTo, oldest);
    }
  }
}
