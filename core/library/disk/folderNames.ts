import { foldName } from '../names';
import { sameCase } from '../paths';
import type { Stamp } from './stamps';

/** One folder's names, so that finding a name's other spellings needs no listing. */
export class FolderNames {
  /** How many items the library has moved in from its other places. */
  arrivals = 0;
  /** By folded form. Only outside tools make several of one form, which are then joined by "/". */
  private readonly spellings = new Map<string, string>();

  constructor(public stamp: Partial<Stamp>) {}

  get count(): number {
    return this.spellings.size;
  }

  *[Symbol.iterator](): Iterator<string> {
    for (const joined of this.spellings.values()) yield* joined.split('/');
  }

  /** The closest stored name: the same, then in another Unicode form, then in another case. */
  spellingOf(name: string): string | undefined {
    const all = this.spellings.get(foldName(name))?.split('/');
    return all?.includes(name) ? name : (all?.find((other) => sameCase(other, name)) ?? all?.[0]);
  }

  add(name: string): void {
    const folded = foldName(name);
    const joined = this.spellings.get(folded);
    if (joined === undefined) this.spellings.set(folded, name);
    else if (this.spellingOf(name) !== name) this.spellings.set(folded, `${joined}/${name}`);
  }

  delete(name: string): void {
    const folded = foldName(name);
    const others = this.spellings
      .get(folded)
      ?.split('/')
      .filter((other) => other !== name);
    if (others?.length) this.spellings.set(folded, others.join('/'));
    else this.spellings.delete(folded);
  }
}
