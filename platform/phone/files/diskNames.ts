import { AppError } from '../../../core/errors';
import type { FileStat, FilesPort } from '../../../core/ports';

/** How names that the system will not store are spelled on disk. */
export interface DiskNames {
  toDisk(path: string): string;
  /** The name that core sees for a child of `folder`, or null to leave it out. */
  fromDisk(folder: string, name: string): string | null;
}

const INBOX = /^(Share )*Inbox(\/|$)/;

/**
 * iOS reserves Documents/Inbox, so ours is stored as "Share Inbox". A folder that the user gives
 * that name gains another "Share ", and so on, which keeps every name apart.
 */
export function iosDiskNames(documents: string): DiskNames {
  const prefix = `${documents}/`;
  return {
    toDisk(path) {
      const inside = path.startsWith(prefix) ? path.slice(prefix.length) : '';
      return INBOX.test(inside) ? `${prefix}Share ${inside}` : path;
    },
    fromDisk(folder, name) {
      if (folder !== documents || !INBOX.test(name)) return name;
      return name === 'Inbox' ? null : name.slice('Share '.length);
    },
  };
}

const PRIVATE_USE_OFFSET = 0xf000;
const REFUSED = /["*<>?\\|]/g;
const SUBSTITUTES = /[\uf022\uf02a\uf03c\uf03e\uf03f\uf05c\uf07c]/g;
// One pass for the usual path, which has neither.
const SPECIAL = new RegExp(REFUSED.source.slice(0, -1) + SUBSTITUTES.source.slice(1));

const shiftBy = (offset: number) => (character: string) =>
  String.fromCharCode(character.charCodeAt(0) + offset);

/** Android's shared storage refuses what FAT does. The substitutes are those of Cygwin and WSL. */
export const androidDiskNames: DiskNames = {
  toDisk(path) {
    if (!SPECIAL.test(path)) return path;
    // Stored as it is, such a name would be the same file as the one that it stands for.
    if (path.search(SUBSTITUTES) >= 0) {
      throw new AppError('invalid-name', 'This device cannot store a character in that name');
    }
    return path.replace(REFUSED, shiftBy(PRIVATE_USE_OFFSET));
  },
  fromDisk: (_folder, name) => name.replace(SUBSTITUTES, shiftBy(-PRIVATE_USE_OFFSET)),
};

export function withDiskNames(files: FilesPort, { toDisk, fromDisk }: DiskNames): FilesPort {
  return {
    stat: async (path) => files.stat(toDisk(path)),
    async statEach(paths) {
      const onDisk = paths.map(toDisk);
      const found = await files.statEach(onDisk);
      const stats = new Map<string, FileStat>();
      paths.forEach((path, index) => {
        const stat = found.get(onDisk[index] ?? path);
        if (stat) stats.set(path, stat);
      });
      return stats;
    },
    async list(folder) {
      return (await files.list(toDisk(folder))).filter((child) => {
        const name = fromDisk(folder, child.name);
        child.name = name ?? child.name;
        return name !== null;
      });
    },
    names: async (folder) =>
      (await files.names(toDisk(folder))).flatMap((name) => fromDisk(folder, name) ?? []),
    makeFolder: async (path) => files.makeFolder(toDisk(path)),
    rename: async (from, to) => files.rename(toDisk(from), toDisk(to)),
    copy: async (from, to) => files.copy(toDisk(from), toDisk(to)),
    clone: async (from, to) => files.clone(toDisk(from), toDisk(to)),
    remove: async (path) => files.remove(toDisk(path)),
    flush: async (path) => files.flush(toDisk(path)),
    setModified: async (path, modifiedMs) => files.setModified(toDisk(path), modifiedMs),
    openRead: async (path) => files.openRead(toDisk(path)),
    readSmall: async (path) => files.readSmall(toDisk(path)),
    openWrite: async (path) => files.openWrite(toDisk(path)),
    readText: async (path) => files.readText(toDisk(path)),
    writeText: async (path, text) => files.writeText(toDisk(path), text),
    hash: async (path) => files.hash(toDisk(path)),
    freeSpace: files.freeSpace,
  };
}
