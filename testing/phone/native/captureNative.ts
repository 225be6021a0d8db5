import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import { basename, dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { crc32 } from 'node:zlib';

import { device, nativeEvents, nextTurn } from '../device';
import { androidIntake, copyNew, iosIntake, sharedIntake } from './intake';
import { errno, newOnDisk, onDisk, renameWithStubs, stubOf, takeSpace } from './storage';

const [fsync, open] = [promisify(fs.fsync), promisify(fs.open)];

function describe(path: string) {
  let info: fs.Stats | undefined;
  try {
    info = fs.lstatSync(path, { throwIfNoEntry: false });
  } catch (error) {
    const hasImpossibleName = path.split('/').some((name) => Buffer.byteLength(name) > 255);
    if (error.code !== 'ENOTDIR' && !hasImpossibleName) throw error;
  }
  if (!info) return null;
  const kind = info.isFile() ? 'file' : info.isDirectory() ? 'folder' : 'other';
  const modifiedMs = Math.floor(info.mtimeMs + 0.001);
  const createdMs = device.os === 'ios' ? Math.floor(info.birthtimeMs) : modifiedMs;
  const stat = {
    kind,
    size: kind === 'file' ? info.size : 0,
    modifiedMs,
    createdMs,
    changedMs: info.ctimeMs,
    // This disk reuses the numbers of deleted files.
    identity: `${info.ino}-${Math.round(info.birthtimeMs * 1000) % 1e9}`,
  };
  if (device.icloud.bytes.size === 0) return stat;
  const behindStub = join(dirname(path), basename(path).replace(/^\.(.+)\.icloud$/, '$1'));
  const evicted = device.icloud.bytes.get(behindStub);
  return evicted
    ? { ...stat, size: evicted.length, ...(behindStub === path && { isEvicted: true }) }
    : stat;
}

const evictedAbove = (path: string) =>
  [...device.icloud.evictedFolders].filter((folder) => path.startsWith(`${folder}/`));

const shared = {
  ...sharedIntake,
  folders() {
    const { library, work, shared: handOff, log } = device.folders;
    for (const folder of [library, work, handOff, log]) fs.mkdirSync(folder, { recursive: true });
    for (const folder of [work, log]) device.backupMarks.add(describe(folder).identity);
    return device.folders;
  },
  stat(path: string) {
    if (evictedAbove(path).length > 0) throw new Error('JavaScript would wait for the network');
    return describe(onDisk(path));
  },
  async statEach(paths: string[]) {
    const found = [];
    for (const [index, name] of paths.entries()) {
      if (index % 500 === 0) await nextTurn();
      for (const folder of evictedAbove(name)) device.icloud.evictedFolders.delete(folder);
      const stat = describe(onDisk(name));
      if (stat) found.push(Object.assign(stat, { name }));
    }
    return found;
  },
  names: async (path: string) => fs.promises.readdir(onDisk(path)),
  async list(path: string) {
    const folder = onDisk(path);
    const children = [];
    for (const name of await fs.promises.readdir(folder)) {
      // A phone does this on another thread.
      if (children.length % 500 === 499) await nextTurn();
      const stat = describe(`${folder}/${name}`);
      if (stat) children.push(Object.assign(stat, { name }));
      else if (name.includes('\ufffd')) children.push({ ...describe(folder), kind: 'other', name });
      else if (!describe(folder)) throw errno('ENOENT');
    }
    return children;
  },
  createFolder: (path: string) => fs.mkdirSync(newOnDisk(path)),
  createFile: (path: string) => fs.closeSync(fs.openSync(newOnDisk(path), 'wx')),
  async rename(from: string, to: string) {
    const isInMedia = (path: string) => path.includes('/Android/media/');
    if (isInMedia(from) !== isInMedia(to)) throw errno('EXDEV');
    if (device.icloud.bytes.size > 0) return renameWithStubs(from, to);
    await fs.promises.rename(onDisk(from), newOnDisk(to));
  },
  copy: async (from: string, to: string) => copyNew(await fs.promises.realpath(onDisk(from)), to),
  async remove(path: string) {
    if (device.icloud.bytes.delete(path)) fs.rmSync(stubOf(path), { force: true });
    if (describe(onDisk(path)))
      await fs.promises.rm(onDisk(path), { recursive: true, force: true });
  },
  async flush(path: string) {
    const descriptor = fs.openSync(onDisk(path), 'r');
    await fsync(descriptor).finally(() => fs.closeSync(descriptor));
  },
  setModified: async (path: string, modifiedMs: number) =>
    fs.promises.utimes(onDisk(path), new Date(), String((modifiedMs + 0.5) / 1000)),
  async writeNew(path: string, bytes: Uint8Array) {
    if (!takeSpace(bytes.length)) throw errno('ENOSPC');
    // One trip to another thread, as on a phone.
    const descriptor = await open(newOnDisk(path), 'wx');
    try {
      fs.writeFileSync(descriptor, bytes);
    } finally {
      fs.closeSync(descriptor);
    }
  },
  flushKeyValue: nextTurn,
  freeSpace: async () => device.reportedFreeBytes ?? Math.min(device.writableBytes, 2 ** 40),
  crc32,
  networkInterfaces: async () => device.interfaces,
  log: (message: string) => void device.logged.push(message),
  addListener(name: string, listener) {
    nativeEvents.on(name, listener);
    return { remove: () => nativeEvents.off(name, listener) };
  },
  roundTrip: nextTurn,
  holdInBackground: () => new Promise<void>((resolve) => device.holds.push(resolve)),
};

const ios = {
  ...iosIntake,
  clone: (from: string, to: string) =>
    fs.promises.copyFile(from, to, fs.constants.COPYFILE_EXCL).then(
      () => true,
      () => false,
    ),
  hasBackupMark: (path: string) => device.backupMarks.has(describe(path)?.identity),
  setBackupMark: (path: string) => void device.backupMarks.add(describe(path).identity),
  announceProcess() {
    const id = randomUUID();
    device.liveProcesses.add(id);
    return id;
  },
  isProcessAlive: (id: string) => device.liveProcesses.has(id),
  isIcloudSignedIn: () => device.icloud.isSignedIn,
  async icloudFolders() {
    if (!device.icloud.isSignedIn) return null;
    const library = `${device.home}/Library/Mobile Documents/iCloud~app/Documents`;
    const work = `${device.home}/Library/icloud-work`;
    for (const folder of [library, work]) fs.mkdirSync(folder, { recursive: true });
    return { library, work };
  },
  async download(path: string) {
    const bytes = device.icloud.bytes.get(path);
    if (!bytes) return;
    if (!device.icloud.isOnline)
      throw Object.assign(new Error('The device is offline'), { code: 'EIO' });
    fs.writeFileSync(path, bytes);
    fs.rmSync(stubOf(path), { force: true });
    device.icloud.bytes.delete(path);
  },
};

const android = {
  ...androidIntake,
  keepScreenOn: async (isOn: boolean) =>
    void device.awakeTags[isOn ? 'add' : 'delete']('webdav-server'),
};

const onlyOn = (os: string, functions: object) =>
  Object.fromEntries(
    Object.entries(functions).map(([name, call]) => [
      name,
      (...args: unknown[]) => {
        if (device.os !== os) throw new TypeError(`${name} is not a function on ${device.os}`);
        return call(...args);
      },
    ]),
  );

/** Expo resolves such calls with null on Android. */
const givingNothing = (...names: string[]) =>
  Object.fromEntries(
    names.map((name) => [
      name,
      (...args: unknown[]) =>
        shared[name](...args).then(() => (device.os === 'android' ? null : undefined)),
    ]),
  );

/** modules/capture-native. */
export const CaptureNative = {
  ...shared,
  ...givingNothing('rename', 'copy', 'remove', 'flush', 'setModified', 'writeNew'),
  ...onlyOn('ios', ios),
  ...onlyOn('android', android),
};
