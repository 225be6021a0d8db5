import { titleOf } from './items';
import type { JobItem } from './job';
import type { CaptureResult, ItemFailure, ItemKind } from './types';
import { COPY_GONE, failed } from './verdict';

/** How far each item of one share has come. */
export class Ledger {
  cancelled = 0;
  private readonly outcomes = new Map<number, CaptureResult>();
  private readonly copied = new Set<number>();

  constructor(private readonly items: JobItem[]) {}

  /** Items whose bytes have reached the job, in order. */
  get staged(): number[] {
    return [...this.copied].sort((a, b) => a - b);
  }

  get unstaged(): number[] {
    return this.items.map(({ index }) => index).filter((index) => !this.copied.has(index));
  }

  get results(): CaptureResult[] {
    return this.items.flatMap(({ index }) => this.outcomes.get(index) ?? []);
  }

  get isComplete(): boolean {
    return this.items.every(({ index }) => this.isSafe(index));
  }

  /** Items that have neither been saved nor failed. */
  get undecided(): number[] {
    return this.items.map(({ index }) => index).filter((index) => !this.outcomes.has(index));
  }

  noteStaged(index: number): void {
    this.copied.add(index);
    this.outcomes.delete(index);
  }

  /** An item that an earlier attempt saved stays saved. */
  noteFailure(index: number, reason: string): void {
    if (!this.isSafe(index)) this.outcomes.set(index, failed(index, reason));
  }

  /** Retry copies an item in again once it has gone from the job. */
  noteSettled(results: CaptureResult[], gone: number[]): void {
    for (const result of results) this.outcomes.set(result.itemIndex, result);
    for (const index of gone) {
      if (this.copied.delete(index)) this.outcomes.set(index, failed(index, COPY_GONE));
    }
  }

  /** The job has been discarded, with all that had not left it. */
  noteCancelled(): void {
    const unsaved = this.items.filter(({ index }) => !this.isSafe(index));
    for (const { index } of unsaved) this.outcomes.delete(index);
    this.cancelled = unsaved.length;
  }

  /** What Save would save, by kind. */
  countsToSave(): Partial<Record<ItemKind, number>> {
    const counts: Partial<Record<ItemKind, number>> = {};
    for (const { index, kind } of this.items) {
      if (this.copied.has(index) && !this.isSafe(index)) counts[kind] = (counts[kind] ?? 0) + 1;
    }
    return counts;
  }

  failures(which: 'all' | 'unstaged'): ItemFailure[] {
    return this.items.flatMap((item) => {
      const reason = this.outcomes.get(item.index)?.error ?? null;
      const isWanted = which === 'all' || !this.copied.has(item.index);
      return isWanted && reason !== null ? [{ name: titleOf(item), reason }] : [];
    });
  }

  private isSafe(index: number): boolean {
    return this.outcomes.get(index)?.error === null;
  }
}
