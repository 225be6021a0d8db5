import fs from 'node:fs';
import { dirname } from 'node:path';

import { logged } from '../../core/errors';
import type { FilesPort } from '../../core/ports';
import { yieldIfDue } from './clock';
import { flush } from './durable';
import { BLOCKING_BYTES, hashFile, openReader, openWriter, readSmall } from './fileStreams';
import { listFolder, namesIn } from './listFolder';
import { log } from './log';
import { removeTree } from './removeTree';
import { orNullIfAbsent, stat, statEach } from './stat';
import { systemCodeOf, translating } from './systemErrors';

// Calls that touch no more than a little data block: they take microseconds, and the thread pool
// would cost ten times that.

const CANNOT_SHARE_BYTES = ['ENOTSUP', 'ENOSYS', 'ENOTTY', 'EINVAL', 'EXDEV', 'EPERM', 'EMLINK'];
const { COPYFILE_EXCL, COPYFILE_FICLONE, COPYFILE_FICLONE_FORCE } = fs.constants;

/** Node's own recursive mkdir never returns where a parent exists but takes no folders, as in /proc. */
export function makeFolder(path: string, mode?: number): void {
  if (fs.statSync(path, { throwIfNoEntry: false })?.isDirectory()) return;
  makeFolder(dirname(path));
  try {
    fs.mkdirSync(path, mode);
  } catch (error) {
    if (systemCodeOf(error) !== 'EEXIST' || !fs.statSync(path).isDirectory()) throw error;
  }
}

function copy(from: string, to: string): void | Promise<void> {
  const mode = COPYFILE_EXCL | COPYFILE_FICLONE;
  if (fs.statSync(from).size > BLOCKING_BYTES) return fs.promises.copyFile(from, to, mode);
  fs.copyFileSync(from, to, mode);
}

function clone(from: string, to: string): boolean {
  const ways = [
    () => fs.copyFileSync(from, to, COPYFILE_EXCL | COPYFILE_FICLONE_FORCE),
    () => fs.linkSync(from, to),
  ];
  return ways.some((way) => {
    try {
      way();
      return true;
    } catch (error) {
      if (!CANNOT_SHARE_BYTES.includes(systemCodeOf(error))) log.error('Cloning a file', error);
      return false;
    }
  });
}

function remove(path: string): void | Promise<void> {
  const found = stat(path);
  if (!found) return;
  if (found.kind === 'folder') return removeTree(path);
  if (found.size > BLOCKING_BYTES) return fs.promises.rm(path, { force: true });
  orNullIfAbsent(path, () => fs.unlinkSync(path));
}

/** The system frees the file that is replaced within the call, which for a video takes long. */
function rename(from: string, to: string): void | Promise<void> {
  if ((stat(to)?.size ?? 0) > BLOCKING_BYTES) return fs.promises.rename(from, to);
  fs.renameSync(from, to);
}

function setModified(path: string, modifiedMs: number): void {
  // The middle of the millisecond survives rounding either way. Node reads a negative number as now.
  fs.utimesSync(path, new Date(), String((modifiedMs + 0.5) / 1000));
}

/** A port's function, which also lets the sockets run after a stretch of blocking calls. */
function paced<Args extends unknown[], Result>(
  action: (...args: Args) => Result | Promise<Result>,
) {
  return translating((...args: Args) => {
    const turn = yieldIfDue();
    return turn ? turn.then(() => action(...args)) : action(...args);
  });
}

export function createDesktopFiles(): FilesPort {
  return {
    stat: paced(stat),
    statEach: translating(statEach),
    list: paced(listFolder),
    names: paced(namesIn),
    makeFolder: paced((path) => makeFolder(path)),
    rename: paced(rename),
    copy: paced(copy),
    clone: paced(clone),
    remove: paced(remove),
    flush: translating(flush),
    async setModified(path, modifiedMs) {
      await translating(setModified)(path, modifiedMs).catch(logged(log, "Setting a file's date"));
    },
    openRead: translating(openReader),
    readSmall: paced(readSmall),
    openWrite: translating(openWriter),
    readText: paced((path) => orNullIfAbsent(path, () => fs.readFileSync(path, 'utf8'))),
    writeText: paced((path, text) => fs.writeFileSync(path, text)),
    hash: paced(hashFile),
    freeSpace: translating((path) => {
      const { bavail, bsize } = fs.statfsSync(path);
      return bavail * bsize;
    }),
  };
}
