import { foldName } from '../library/names';
import { childPath, ROOT, stepsOf } from '../library/paths';

/** Folders by their folded path. The first spelling met is the one that the library will keep. */
export class FolderSpellings {
  private readonly byFolded = new Map<string, string>();

  constructor(folders: string[]) {
    for (const folder of folders) this.add(folder);
  }

  /** Gives the path as it will really be spelled. */
  add(path: string): string {
    return stepsOf(path).reduce((parent, name) => {
      const asked = childPath(parent, name);
      const real = this.byFolded.get(foldName(asked)) ?? asked;
      this.byFolded.set(foldName(asked), real);
      return real;
    }, ROOT);
  }

  has(path: string): boolean {
    return this.byFolded.has(foldName(path));
  }

  /** Each folder once, the root aside. */
  all(): string[] {
    return [...this.byFolded.values()];
  }
}
