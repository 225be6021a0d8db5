import { AppError, NOT_ENOUGH_STORAGE } from '../../core/errors';
import type { KeyValuePort } from '../../core/ports';
import type { MemoryFiles } from './files';

export class MemoryKeyValue implements KeyValuePort {
  readonly values = new Map<string, string>();

  /** It takes no room on `disk`, but cannot be written to while that is full. */
  constructor(private readonly disk?: MemoryFiles) {}

  async read(prefix: string): Promise<Map<string, string>> {
    return new Map([...this.values].filter(([key]) => key.startsWith(prefix)));
  }

  async write(changes: Map<string, string | null>): Promise<void> {
    const isFull = this.disk?.isFull;
    for (const [key, value] of changes) {
      if (value === null) this.values.delete(key);
      else if (isFull) throw new AppError('no-space', NOT_ENOUGH_STORAGE);
      else this.values.set(key, value);
    }
  }
}
