import { AppError, messageOf } from '../../../core/errors';
import { childPath, nameOf, parentOf } from '../../../core/library/paths';
import type { FileStat, FilesPort } from '../../../core/ports';
import { iosNative } from '../../../modules/capture-native';
import { toAppError } from '../nativeErrors';

const STUB_NAME = /^\.(.+)\.icloud$/s;

const isInIcloud = (path: string) => path.includes('/Library/Mobile Documents/');
const stubOf = (path: string) => childPath(parentOf(path), `.${nameOf(path)}.icloud`);

async function statEachWithStubs(files: FilesPort, paths: string[]) {
  const stats = await files.statEach(paths);
  const missing = paths.filter((path) => isInIcloud(path) && !stats.has(path));
  const stubs = await files.statEach(missing.map(stubOf));
  for (const path of missing) {
    const stub = stubs.get(stubOf(path));
    if (stub?.kind === 'file') stats.set(path, { ...stub, isEvicted: true });
  }
  return stats;
}

/** A look under an evicted folder waits for the network, and only `statEach` takes another thread. */
const statWithStub = async (files: FilesPort, path: string): Promise<FileStat | null> =>
  isInIcloud(path)
    ? ((await statEachWithStubs(files, [path])).get(path) ?? null)
    : files.stat(path);

const isEvicted = async (files: FilesPort, path: string) =>
  isInIcloud(path) && !!(await statWithStub(files, path))?.isEvicted;

/** Gives `path` back once its bytes are on the device. */
export async function downloaded(files: FilesPort, path: string): Promise<string> {
  if (!(await isEvicted(files, path))) return path;
  await iosNative.download(path).catch((cause: unknown) => {
    const error = toAppError(cause);
    if (error.code === 'no-space') throw error;
    throw new AppError('failed', `Could not download from iCloud: ${messageOf(error)}`, { cause });
  });
  return path;
}

/** An evicted file is either dataless, or replaced by a stub under another name. Both show as the file. */
export function withIcloud(files: FilesPort): FilesPort {
  const local = (path: string) => downloaded(files, path);
  /** Fetches the folders above a path, so that no later look at it holds up JavaScript. */
  async function reached(path: string) {
    if (isInIcloud(path)) await files.statEach([path]);
    return path;
  }
  return {
    ...files,
    stat: (path) => statWithStub(files, path),
    statEach: (paths) => statEachWithStubs(files, paths),
    async names(folder) {
      const names = await files.names(folder);
      if (!isInIcloud(folder)) return names;
      return [...new Set(names.map((name) => STUB_NAME.exec(name)?.[1] ?? name))];
    },
    async list(folder) {
      const children = await files.list(await reached(folder));
      if (!isInIcloud(folder)) return children;
      const names = new Set(children.map((child) => child.name));
      return children.flatMap((child) => {
        const name = child.kind === 'file' ? STUB_NAME.exec(child.name)?.[1] : undefined;
        if (name === undefined) return child;
        // Both are there for a moment as a download ends.
        return names.has(name) ? [] : { ...child, name, isEvicted: true };
      });
    },
    // The native rename and remove deal with stubs. Only a file that leaves iCloud needs its bytes.
    rename: async (from, to) => files.rename(isInIcloud(to) ? from : await local(from), to),
    copy: async (from, to) => files.copy(await local(from), to),
    // A clone would keep on the device the bytes that iCloud is there to take off it.
    clone: async (from, to) => !isInIcloud(from) && files.clone(from, to),
    async flush(path) {
      // Opening an evicted file would fetch it, and iCloud already holds it safely.
      if (!(await isEvicted(files, path))) await files.flush(path);
    },
    async setModified(path, modifiedMs) {
      const isStubbed = isInIcloud(path) && !(await files.stat(await reached(path)));
      await files.setModified(isStubbed ? stubOf(path) : path, modifiedMs);
    },
    makeFolder: async (path) => files.makeFolder(await reached(path)),
    openWrite: async (path) => files.openWrite(await reached(path)),
    writeText: async (path, text) => files.writeText(await reached(path), text),
    openRead: async (path) => files.openRead(await local(path)),
    readSmall: async (path) => files.readSmall(await local(path)),
    readText: async (path) => files.readText(await local(path)),
    hash: async (path) => files.hash(await local(path)),
  };
}
