import fs from 'node:fs';

import { AppError } from '../../core/errors';
import type { FolderChild } from '../../core/ports';
import { forEachInSlices } from './clock';
import { stat } from './stat';

/** The size on disk of a folder of about a thousand names. */
const BLOCKING_FOLDER_BYTES = 32 * 1024;
const MAX_PASSES = 10;
/** Stands for bytes that are not UTF-8. No path that core can spell reaches such a child. */
const UNDECODED = '\ufffd';

const gone = () => new AppError('not-found', 'The folder does not exist');

function describeFolder(path: string): fs.Stats {
  const stats = fs.statSync(path, { throwIfNoEntry: false });
  if (!stats?.isDirectory()) throw gone();
  return stats;
}

function describeChild(folder: string, name: string): FolderChild | null {
  const found = stat(`${folder}/${name}`);
  if (found) return Object.assign(found, { name });
  if (!name.includes(UNDECODED)) return null;
  return { name, kind: 'other', size: 0, modifiedMs: 0, createdMs: 0, changedMs: 0, identity: '' };
}

function readNames(path: string, { size }: fs.Stats): string[] | Promise<string[]> {
  return size <= BLOCKING_FOLDER_BYTES ? fs.readdirSync(path) : fs.promises.readdir(path);
}

export function namesIn(path: string): string[] | Promise<string[]> {
  if (!stat(path)) throw gone();
  return readNames(path, describeFolder(path));
}

/**
 * A child that is missed between reading the names and examining it may only have been renamed, or
 * its folder may have. So the names are read again, until a pass misses none.
 */
export async function listFolder(path: string): Promise<FolderChild[]> {
  if (!stat(path)) throw gone();
  const first = describeFolder(path);
  let children: FolderChild[] = [];

  for (let pass = 1, before = first; pass <= MAX_PASSES; pass += 1) {
    let names = await readNames(path, before);
    const wasStill = describeFolder(path).ctimeMs === before.ctimeMs;
    if (pass > 1) {
      const unseen = new Set<string>();
      await forEachInSlices(names, (name) => unseen.add(name));
      const kept: FolderChild[] = [];
      // Names that were read while the folder changed prove nothing about who has left.
      await forEachInSlices(children, (child) => {
        if (unseen.delete(child.name) || !wasStill) kept.push(child);
      });
      [children, names] = [kept, [...unseen]];
    }

    let hasMissed = false;
    await forEachInSlices(names, (name) => {
      const child = describeChild(path, name);
      if (child) children.push(child);
      else hasMissed = true;
    });
    before = describeFolder(path);
    if (before.ino !== first.ino) throw gone();
    if (!hasMissed && (wasStill || pass > 1)) return children;
  }
  throw new AppError('failed', 'The folder keeps changing. Try again');
}
