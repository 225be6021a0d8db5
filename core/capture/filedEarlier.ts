import { nullOn } from '../errors';
import { parentOf } from '../library/paths';
import type { Library } from '../library/types';
import type { FileStat } from '../ports';
import type { FilingNote } from './job';
import type { CaptureResult, SheetPorts } from './types';

// An item that is missing from its job was either filed or removed from outside. Only evidence tells which.

/** What a file keeps through the rename that brings it into the library. */
export function markOf({ size, modifiedMs, identity }: FileStat): string {
  return `${size} ${modifiedMs} ${identity}`;
}

/** Looks for these items, by their marks, in the folder that they were on their way to. */
async function findByMark(
  ports: SheetPorts,
  library: Library,
  folder: string,
  indexByMark: Map<string, number>,
): Promise<CaptureResult[]> {
  const found = await library.ensureFolder(folder, { base: folder }).catch(nullOn('not-found'));
  const sizes = new Set([...indexByMark.keys()].map((mark) => parseInt(mark, 10)));
  const results: CaptureResult[] = [];
  for (const entry of found ? await library.list(found.path) : []) {
    if (entry.isFolder || entry.aliasOf || entry.isEvicted || !sizes.has(entry.size)) continue;
    const stat = await ports.files.stat(await library.locate(entry.path));
    const itemIndex = stat ? indexByMark.get(markOf(stat)) : undefined;
    if (itemIndex !== undefined)
      results.push({ itemIndex, outcome: 'saved', finalPath: entry.path, error: null });
  }
  if (results[0]?.finalPath) await flushName(ports, library, results[0].finalPath);
  return results;
}

/** False if the file is not there. The run that filed it may have been killed before its name was flushed. */
export async function flushName(
  { files }: SheetPorts,
  library: Library,
  path: string,
): Promise<boolean> {
  const location = await library.locate(path).catch(nullOn('not-found'));
  if (location) await files.flush(parentOf(location));
  return location !== null;
}

/** The items that have left their job for the library: as noted, or as found after a kill or a power cut. */
export async function filedEarlier(
  ports: SheetPorts,
  library: Library,
  note: FilingNote,
  isHeld: (index: number) => boolean,
): Promise<CaptureResult[]> {
  const noted = note.results.filter(({ itemIndex }) => !isHeld(itemIndex));
  const known = new Set(noted.map(({ itemIndex }) => itemIndex));
  const unknown = Object.entries(note.marks)
    .map(([index, mark]): [string, number] => [mark, Number(index)])
    .filter(([, index]) => !isHeld(index) && !known.has(index));
  if (unknown.length === 0) return noted;
  return [...noted, ...(await findByMark(ports, library, note.folder, new Map(unknown)))];
}
