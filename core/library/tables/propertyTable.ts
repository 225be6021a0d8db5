import type { Ports } from '../../ports';
import type { Held } from '../lock';
import type { Properties } from '../types';
import { StoredTable } from './storedTable';

interface PropertyRow {
  path: string;
  values: Properties;
  movedBy?: string;
}

const CHARACTERS_PER_WEIGHT = 1024;

function weightOf({ values }: PropertyRow): number {
  let characters = 0;
  for (const key in values) characters += key.length + (values[key]?.length ?? 0);
  return 1 + Math.floor(characters / CHARACTERS_PER_WEIGHT);
}

/** WebDAV's dead properties, by path. */
export class PropertyTable extends StoredTable<PropertyRow> {
  constructor(ports: Pick<Ports, 'keyValue' | 'clock'>, libraryId: string) {
    super({
      ...ports,
      prefix: `${libraryId}.properties.`,
      keys: {},
      weightOf,
      isRow: ({ values }) => typeof values === 'object' && values !== null,
    });
  }

  valuesAt(path: string): Properties | undefined {
    return this.get(path)?.values;
  }

  /** Gives the function that undoes it. */
  put(held: Held, path: string, values: Properties = {}): () => void {
    const before = this.valuesAt(path);
    if (Object.keys(values).length > 0) this.set({ path, values });
    else this.delete(path);
    return () => this.put(held, path, before);
  }
}
