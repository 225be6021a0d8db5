import { Platform } from 'react-native';

import { logged } from '../../../core/errors';
import type { FilesPort } from '../../../core/ports';
import { iosNative, native } from '../../../modules/capture-native';
import { offThread, yieldIfDue } from '../clock';
import { log } from '../log';
import { guarded, toAppError } from '../nativeErrors';
import { expoFile } from './expoFileSystem';
import { hashFile } from './hashing';
import { listFolder } from './listFolder';
import { makeFolder } from './makeFolder';
import { openReader, openWriter } from './streams';

/** On Android, Expo resolves a call that gives nothing with null, which core takes for "missing". */
const done = async (call: Promise<void>) => void (await offThread(call));

/** Expo and blob-util each word a missing file their own way, and some as a lack of permission. */
function requireFile(path: string): string {
  const kind = native.stat(path)?.kind;
  if (kind !== 'file') throw toAppError({ code: kind === 'folder' ? 'EISDIR' : 'ENOENT' });
  return path;
}

async function readText(path: string): Promise<string | null> {
  try {
    return await expoFile(requireFile(path)).text();
  } catch (error) {
    if (native.stat(path)) throw error;
    return null;
  }
}

/** Blocks, since a trip to another thread would take longer than the read. */
async function readSmall(path: string): Promise<Uint8Array> {
  await yieldIfDue();
  try {
    return expoFile(path).bytesSync();
  } catch (error) {
    requireFile(path);
    throw error;
  }
}

/** Takes paths as they are on disk. */
export const nativeFiles: FilesPort = {
  stat: guarded(async (path) => {
    await yieldIfDue();
    return native.stat(path) ?? null;
  }),
  statEach: guarded(async (paths) => {
    const found = paths.length === 0 ? [] : await offThread(native.statEach(paths));
    return new Map(found.map(({ name, ...stat }) => [name, stat]));
  }),
  list: guarded(listFolder),
  names: guarded((path) => offThread(native.names(path))),
  makeFolder: guarded(makeFolder),
  rename: guarded((from, to) => done(native.rename(from, to))),
  copy: guarded((from, to) => done(native.copy(requireFile(from), to))),
  // Android's shared storage has neither clones nor hard links.
  clone: guarded((from, to) => Platform.OS === 'ios' && iosNative.clone(from, to)),
  remove: guarded((path) => done(native.remove(path))),
  flush: guarded((path) => done(native.flush(path))),
  async setModified(path, modifiedMs) {
    await offThread(native.setModified(path, modifiedMs)).catch(
      logged(log, "Setting a file's date"),
    );
  },
  openRead: guarded((path) => openReader(requireFile(path))),
  readSmall: guarded(readSmall),
  openWrite: guarded(openWriter),
  readText: guarded(readText),
  writeText: guarded((path, text) => {
    if (!native.stat(path)) native.createFile(path);
    expoFile(path).write(text);
  }),
  hash: guarded((path) => hashFile(requireFile(path))),
  freeSpace: guarded((path) => offThread(native.freeSpace(path))),
};
