import fs from 'node:fs';
import { join } from 'node:path';

import { evict } from '../../../testing/phone/native/storage';
import { nativeCallsOf } from '../../../testing/phone/nativeCalls';
import { BOTH, filesOnDisk, launch, newPhone } from '../../../testing/phone/phoneApp';
import { toAppError } from '../nativeErrors';
import { createPhonePorts } from '../ports';

function setUp(os) {
  const phone = newPhone(os);
  const { files, storage, pathOnDevice } = createPhonePorts();
  const names = async (folder) => (await files.list(folder)).map((child) => child.name).sort();
  return { phone, files, storage, pathOnDevice, names, root: storage.local.root };
}

describe.each(BOTH)('files on %s', (os) => {
  it('gathers socket-sized chunks into writes of up to 256 KB', async () => {
    const { phone, files, root } = setUp(os);
    const sizes = [];
    phone.onWrite = (size) => sizes.push(size);
    const writer = await files.openWrite(`${root}/a`);
    for (let i = 0; i < 640; i += 1) await writer.write(new Uint8Array(16 * 1024));
    await writer.finish();
    expect(Math.max(...sizes)).toBe(256 * 1024);
    expect(sizes).toHaveLength(40);
  });

  it('writes and hashes a small file in two native calls, and reads it in two', async () => {
    const { files, root } = setUp(os);
    const write = async () => {
      const writer = await files.openWrite(`${root}/a`);
      for (const size of [16_000, 8000]) await writer.write(new Uint8Array(size));
      await writer.finish();
    };
    expect(await nativeCallsOf(write)).toHaveLength(2);
    const reading = await nativeCallsOf(() => files.readSmall(`${root}/a`));
    expect(reading.filter((call) => !call.endsWith('roundTrip'))).toHaveLength(2);
  });

  it('gives the names that a listing has, in one native call', async () => {
    const { files, root, names } = setUp(os);
    for (const name of ['Inbox', 'Share Inbox', 'why?']) await files.makeFolder(`${root}/${name}`);
    expect((await files.names(root)).sort()).toEqual(await names(root));
    expect(await nativeCallsOf(() => files.names(root))).toEqual(['CaptureNative.names']);
  });

  it.each([1, 300_000])('keeps an upload of %i bytes whose folder has just gone', async (size) => {
    const { files, root } = setUp(os);
    const writer = await files.openWrite(`${root}/temp/a`);
    await writer.write(new Uint8Array(size));
    await writer.finish();
    expect(filesOnDisk()['temp/a']).toHaveLength(size);
  });

  it('flushes stored values after writing them', async () => {
    newPhone(os);
    const { keyValue } = createPhonePorts();
    const write = () => nativeCallsOf(() => keyValue.write(new Map([['k', 'v']])));
    expect(await write()).toEqual(['RNCAsyncStorage.multiSet', 'CaptureNative.flushKeyValue']);
  });

  it('logs a date that cannot be set, with its cause', async () => {
    const { phone, files, root } = setUp(os);
    await files.setModified(`${root}/none`, 0);
    expect(phone.logged).toEqual([
      expect.stringMatching(/^Setting a file's date failed: .*ENOENT/),
    ]);
  });

  it('says "Not enough storage" however a write meets a full disk', async () => {
    const { phone, files, root } = setUp(os);
    await files.writeText(`${root}/a`, 'content');
    const writer = await files.openWrite(`${root}/b`);
    await writer.write(new Uint8Array(10));
    phone.writableBytes = 0;
    const noSpace = { code: 'no-space', message: 'Not enough storage' };
    await expect(writer.finish()).rejects.toMatchObject(noSpace);
    await expect(writer.abort()).resolves.toBeUndefined();
    await expect(files.writeText(`${root}/c`, 'x')).rejects.toMatchObject(noSpace);
    await expect(files.copy(`${root}/a`, `${root}/d`)).rejects.toMatchObject(noSpace);
    await expect(createPhonePorts().keyValue.write(new Map([['k', 'v']]))).rejects.toMatchObject(
      noSpace,
    );
  });

  it('reports a link as neither file nor folder, and does not read through it', async () => {
    const { phone, files, root } = setUp(os);
    fs.writeFileSync(`${phone.home}/data/secret`, 'x');
    fs.symlinkSync(`${phone.home}/data/secret`, `${root}/link`);
    fs.symlinkSync(`${root}/gone`, `${root}/dangling`);
    expect((await files.list(root)).map((child) => child.kind)).toEqual(['other', 'other']);
    await expect(files.openRead(`${root}/link`)).rejects.toMatchObject({ code: 'not-found' });
  });

  it('names a file in the way of a folder', async () => {
    const { files, root } = setUp(os);
    await files.writeText(`${root}/a`, 'x');
    await expect(files.makeFolder(`${root}/a/b/c`)).rejects.toMatchObject({ code: 'not-a-folder' });
  });
});

describe('the iOS Inbox', () => {
  it('is stored as "Share Inbox", apart from folders of that name and from the system\'s own', async () => {
    const { files, root, names, pathOnDevice } = setUp('ios');
    fs.mkdirSync(`${root}/Inbox`);
    fs.writeFileSync(`${root}/Inbox/system`, '');
    for (const folder of ['Inbox', 'Share Inbox', 'Inboxes', 'Trip/Inbox']) {
      await files.makeFolder(`${root}/${folder}`);
      await files.writeText(`${root}/${folder}/a`, folder);
    }
    expect(await names(root)).toEqual(['Inbox', 'Inboxes', 'Share Inbox', 'Trip']);
    expect(await names(`${root}/Inbox`)).toEqual(['a']);
    expect(await names(`${root}/Trip`)).toEqual(['Inbox']);
    expect(String(filesOnDisk()['Share Inbox/a'])).toBe('Inbox');
    expect(String(filesOnDisk()['Share Share Inbox/a'])).toBe('Share Inbox');
    expect(await pathOnDevice(`${root}/Inbox/a`)).toBe(`${root}/Share Inbox/a`);
  });
});

describe("Android's storage", () => {
  it('keeps names that it refuses, under substitutes', async () => {
    const { files, root, names } = setUp('android');
    await files.writeText(`${root}/"*<>?\\|`, 'x');
    expect(await names(root)).toEqual(['"*<>?\\|']);
    expect(Object.keys(filesOnDisk())).toEqual(['\uf022\uf02a\uf03c\uf03e\uf03f\uf05c\uf07c']);
  });

  it('cannot read back a stored value of more than 2 MB, counted in bytes', async () => {
    newPhone('android');
    const { keyValue } = createPhonePorts();
    await keyValue.write(new Map([['k', '€'.repeat(700_000)]]));
    await expect(keyValue.read('k')).rejects.toThrow('Row too big');
  });

  it('never lets a substitute stand for another file', async () => {
    const { files, root } = setUp('android');
    await files.writeText(`${root}/why?`, 'mine');
    await expect(files.writeText(`${root}/why\uf03f`, 'other')).rejects.toMatchObject({
      code: 'invalid-name',
    });
    expect(await files.readText(`${root}/why?`)).toBe('mine');
  });
});

describe.each(['stub', 'dataless'] as const)('an iCloud file evicted as %s', (how) => {
  async function evicted() {
    const context = setUp('ios');
    context.phone.icloud.isSignedIn = true;
    const { root } = await context.storage.icloud();
    fs.writeFileSync(`${root}/a.txt`, 'the real bytes of the file');
    evict(`${root}/a.txt`, how);
    return { ...context, root, path: `${root}/a.txt` };
  }

  it('is listed under its name and size without a download', async () => {
    const { files, root, path, phone } = await evicted();
    expect(await files.list(root)).toMatchObject([{ name: 'a.txt', size: 26, isEvicted: true }]);
    expect(await files.stat(path)).toMatchObject({ kind: 'file', size: 26, isEvicted: true });
    expect((await files.statEach([path])).get(path)).toEqual(await files.stat(path));
    expect(await files.names(root)).toEqual(['a.txt']);
    expect(phone.icloud.bytes.size).toBe(1);
  });

  it.each(['copy', 'rename'])('is downloaded before a %s out of iCloud', async (operation) => {
    const { files, storage, path } = await evicted();
    await files[operation](path, `${storage.local.root}/b.txt`);
    expect(String(filesOnDisk()['b.txt'])).toBe('the real bytes of the file');
  });

  it('is renamed over another file, dated and flushed while offline', async () => {
    const { files, root, path, phone } = await evicted();
    phone.icloud.isOnline = false;
    await files.writeText(`${root}/b.txt`, 'replaced');
    await files.rename(path, `${root}/b.txt`);
    await files.setModified(`${root}/b.txt`, 5000);
    await files.flush(`${root}/b.txt`);
    expect(await files.list(root)).toMatchObject([
      { name: 'b.txt', isEvicted: true, modifiedMs: 5000 },
    ]);
    phone.icloud.isOnline = true;
    expect(await files.readText(`${root}/b.txt`)).toBe('the real bytes of the file');
  });

  it('is replaced while offline', async () => {
    const { files, root, path, phone } = await evicted();
    phone.icloud.isOnline = false;
    await files.writeText(`${root}/new`, 'new');
    await files.rename(`${root}/new`, path);
    expect(filesOnDisk(root)).toEqual({ 'a.txt': Buffer.from('new') });
  });

  it('is downloaded for a preview, and for the app to read', async () => {
    const { path, pathOnDevice } = await evicted();
    expect(fs.readFileSync(await pathOnDevice(path), 'utf8')).toBe('the real bytes of the file');
    evict(path, how);
    const { app } = await launch({ storageRoot: 'icloud' });
    expect((await app.api.readText('/a.txt')).text).toBe('the real bytes of the file');
  });

  it('fails with the reason while offline, and can still be deleted', async () => {
    const { files, root, path, phone } = await evicted();
    phone.icloud.isOnline = false;
    await expect(files.hash(path)).rejects.toThrow(
      'Could not download from iCloud: The device is offline',
    );
    await files.remove(path);
    expect(filesOnDisk(root)).toEqual({});
  });
});

it.each([
  ['stat', 'a.txt'],
  ['readText', 'a.txt'],
  ['hash', 'a.txt'],
  ['flush', 'a.txt'],
  ['list', ''],
  ['makeFolder', 'new'],
  ['openWrite', 'new'],
  ['writeText', 'new'],
])('%s under an evicted iCloud folder waits for it on another thread', async (call, name) => {
  const { phone, files, storage } = setUp('ios');
  phone.icloud.isSignedIn = true;
  const { root } = await storage.icloud();
  fs.mkdirSync(`${root}/far/inner`, { recursive: true });
  fs.writeFileSync(`${root}/far/inner/a.txt`, 'a');
  phone.icloud.evictedFolders.add(`${root}/far`);
  await files[call](join(root, 'far/inner', name), 'text');
  expect(phone.icloud.evictedFolders.size).toBe(0);
});

it.each([
  [
    "Call to function 'A.b' has been rejected.\n→ Caused by: The sender stopped",
    'The sender stopped',
  ],
  [
    "FunctionCallException: Calling 'b' has failed (at A.swift:1)\n→ Caused by: EIO: Try later (at B/C.swift:12)",
    'Try later',
  ],
  ['EIO: Cannot load public.jpeg (at CaptureNative/Failure.swift:12)', 'Cannot load public.jpeg'],
])('shows a native failure without its wrapping', (message, shown) => {
  expect(toAppError(new Error(message))).toMatchObject({ code: 'failed', message: shown });
});
