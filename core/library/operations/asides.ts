import { logged } from '../../errors';
import { statExactly } from '../disk/descend';
import type { Held } from '../lock';
import type { Parts } from './parts';
import { nameOf, parentOf } from '../paths';
import { RECOVERED_NOTICE } from '../places';
import { retrying } from '../retrying';

// One rename cannot replace a folder, or replace a file by one, so the old item first steps aside into
// the work folder. It is the user's until its successor has arrived, and no sweep may take it.

const ENDING = '.aside';

/** The folder that holds the item until it is discarded by way of `location`. */
export const asideFor = (location: string): string => location + ENDING;

export const isAside = (location: string): boolean => location.endsWith(ENDING);

export async function setAside(
  { files, disk }: Parts,
  held: Held,
  path: string,
  isFolder: boolean,
  aside: string,
): Promise<void> {
  await files.makeFolder(aside);
  await disk.takeOut(held, path, isFolder, `${aside}/${nameOf(path)}`);
}

/** Its successor has arrived, so it becomes an ordinary temp item. */
export async function releaseAside(
  { files, disk }: Parts,
  held: Held,
  aside: string,
): Promise<void> {
  if (!(await files.stat(aside))) return;
  await disk.flushes.finish(held);
  await files.rename(aside, aside.slice(0, -ENDING.length));
  await files.flush(parentOf(aside));
}

async function isVacant({ disk }: Parts, path: string): Promise<boolean> {
  const folder = parentOf(path);
  if ((await statExactly(disk, folder))?.kind !== 'folder') return false;
  return (await disk.enter(folder)).names.spellingOf(nameOf(path)) === undefined;
}

/** Returns the item to `home` if that is free, and to /Recovered if not. */
export async function returnAside(
  parts: Parts,
  held: Held,
  aside: string,
  home?: string,
): Promise<void> {
  const { files, disk, places, events } = parts;
  if (!(await files.stat(aside))) return;
  for (const { name, kind } of await files.list(aside)) {
    const isFolder = kind === 'folder';
    const path =
      home !== undefined && (await isVacant(parts, home))
        ? home
        : await places.recoveryPath(held, name, isFolder);
    await disk.bringIn(held, `${aside}/${name}`, path, { isFolder });
    if (path !== home) await events.onNotice(RECOVERED_NOTICE, [path]);
  }
  await disk.flushes.finish(held);
  await files.remove(aside);
}

/** At launch: those that could not be returned at the time. */
export async function returnAsides(parts: Parts): Promise<void> {
  const { work, lock, log } = parts;
  for (const aside of (await work.locations()).filter(isAside)) {
    await retrying(aside, () => lock.run((held) => returnAside(parts, held, aside))).catch(
      logged(log, 'Recovering an item'),
    );
  }
}
