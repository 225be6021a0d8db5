import { foldName, numberedNames } from '../../../library/names';
import { parentOf } from '../../../library/paths';
import { inTurns } from '../../../library/turns';
import type { Entry } from '../../../library/types';
import type { ClockPort } from '../../../ports';
import { portableName } from '../names';

/**
 * The path in the ZIP of each entry of a walk below `top`. Files come from outside the app too, so
 * two names may be one and the same on another computer. One of them then gets " (2)".
 */
export async function memberNames(
  top: { path: string; name: string },
  entries: Entry[],
  clock: ClockPort,
  nameFor = portableName,
): Promise<string[]> {
  const taken = new Set<string>();
  function claim({ path }: Entry, name: string): boolean {
    const key = `${parentOf(path)}/${foldName(name)}`;
    return !taken.has(key) && !!taken.add(key);
  }

  // Each search goes on where the last for that name ended, as thousands may be repaired alike.
  const searches = new Map<string, Generator<string, never>>();
  function freeName(entry: Entry): string {
    const wanted = nameFor(entry.name);
    const key = `${parentOf(entry.path)}/${entry.isFolder}/${wanted}`;
    const search = searches.get(key) ?? numberedNames(wanted, entry.isFolder);
    searches.set(key, search);
    for (;;) {
      const name = search.next().value;
      if (claim(entry, name)) return name;
    }
  }

  // Names that are fine come first, so that no repair takes one of theirs.
  const isKept: boolean[] = [];
  await inTurns(clock, entries, (entry) =>
    isKept.push(nameFor(entry.name) === entry.name && claim(entry, entry.name)),
  );
  const folders = new Map([[top.path, top.name]]);
  const names: string[] = [];
  await inTurns(clock, entries, (entry) => {
    const folder = folders.get(parentOf(entry.path));
    if (folder === undefined) throw new Error(`${entry.path} was listed before its folder`);
    const name = folder + (isKept[names.length] ? entry.name : freeName(entry));
    if (entry.isFolder) folders.set(entry.path, `${name}/`);
    names.push(entry.isFolder ? `${name}/` : name);
  });
  return names;
}
