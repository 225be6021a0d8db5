import { foldName } from '../../core/library/names';
import { lineageOf, nameOf, parentOf, ROOT } from '../../core/library/paths';
import { inNameOrder } from '../../core/nameOrder';

/** Each folder's subfolders in name order, by its folded path. */
export type FolderMap = ReadonlyMap<string, string[]>;

export interface TreeRow {
  path: string;
  depth: number;
  /** Null for a folder with nothing to unfold. */
  isOpen: boolean | null;
}

/** Each folder and its parents by folded path. Of several spellings, the first is kept. */
export function spellingsOf(folders: string[]): ReadonlyMap<string, string> {
  const spellings = new Map<string, string>();
  for (const path of new Set(folders.flatMap(lineageOf))) {
    const folded = foldName(path);
    if (!spellings.has(folded)) spellings.set(folded, path);
  }
  return spellings;
}

/** Parents that `folders` leaves out are filled in. */
export function mapFolders(folders: string[]): FolderMap {
  const map = new Map<string, string[]>();
  for (const path of inNameOrder([...spellingsOf(folders).values()], nameOf)) {
    const parent = foldName(parentOf(path));
    const siblings = map.get(parent);
    if (siblings) siblings.push(path);
    else map.set(parent, [path]);
  }
  return map;
}

/** The root, then every folder whose parents are all open, depth first. */
export function treeRows(map: FolderMap, isOpen: (path: string) => boolean): TreeRow[] {
  const rows: TreeRow[] = [];
  function visit(path: string, depth: number) {
    const children = map.get(foldName(path));
    const row = { path, depth, isOpen: children && path !== ROOT ? isOpen(path) : null };
    rows.push(row);
    if (row.isOpen !== false) children?.forEach((child) => visit(child, depth + 1));
  }
  visit(ROOT, 0);
  return rows;
}
