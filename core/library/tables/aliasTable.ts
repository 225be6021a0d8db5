import type { Ports } from '../../ports';
import type { SeenFile } from '../disk/stamps';
import { isContentRow } from '../index/indexRows';
import { foldName } from '../names';
import { parentOf, ROOT } from '../paths';
import type { Content } from '../types';
import { StoredTable } from './storedTable';

/** A path that answers for content held elsewhere in the library. */
export interface Alias extends Content {
  path: string;
  modifiedMs: number;
  /** Since format 3. */
  addedMs?: number;
  /** The identity of its folder, by which it follows a rename made from outside. Since format 2. */
  folderId?: string;
  /** The identity of a file that is changing places with it, and takes its dates if found at its path. */
  fileId?: string;
  movedBy?: string;
}

const homeKey = (folderId: string | undefined, folder: string) => `${folderId} ${folder}`;

/** The root cannot be renamed, so its aliases need no identity. */
export function folderIdOf({ path, stat }: SeenFile): string | undefined {
  return path === ROOT ? undefined : stat.identity;
}

export class AliasTable extends StoredTable<Alias, 'sha256' | 'size' | 'folderId' | 'home'> {
  /** Those whose folder the last scan neither found nor ruled out, as some place cannot be read. */
  unplaced = new WeakSet<Alias>();

  constructor(ports: Pick<Ports, 'keyValue' | 'clock'>, libraryId: string) {
    super({
      ...ports,
      prefix: `${libraryId}.aliases.`,
      matchName: foldName,
      isRow: isContentRow,
      keys: {
        sha256: (alias) => alias.sha256,
        size: (alias) => alias.size,
        folderId: (alias) => alias.folderId ?? '',
        home: (alias) => homeKey(alias.folderId, parentOf(alias.path)),
      },
    });
  }

  /** Those recorded with the same folder as this one. */
  neighboursOf({ folderId, path }: Alias): Alias[] {
    return [...this.by.home.get(homeKey(folderId, parentOf(path)))];
  }

  /** False if the folder has aliases under an old path of its own, or another folder's under its path. */
  isInStep({ path, stat }: SeenFile): boolean {
    if (this.isEmpty || path === ROOT) return true;
    const count = this.inFolder(path).size;
    return (
      this.by.folderId.count(stat.identity) === count &&
      this.by.home.count(homeKey(stat.identity, path)) === count
    );
  }
}
