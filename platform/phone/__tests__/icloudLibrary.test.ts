import fs from 'node:fs';

import { openLibrary } from '../../../core/library/openLibrary';
import { capture, fill, readEverything, upload } from '../../../testing/storage/library';
import { evict } from '../../../testing/phone/native/storage';
import { nativeCallsOf } from '../../../testing/phone/nativeCalls';
import { filesOnDisk, launch, newPhone } from '../../../testing/phone/phoneApp';
import { createPhonePorts } from '../ports';

const ignore = () => {};
const EVENTS = { onChange: ignore, onFolderMoved: ignore, onIndexChange: ignore, onNotice: ignore };

it('a launch with storage on the device does not ask for the container, and still offers it', async () => {
  const phone = newPhone('ios');
  phone.icloud.isSignedIn = true;
  let app;
  const calls = await nativeCallsOf(async () => ({ app } = await launch()));
  expect(calls).not.toContain('CaptureNative.icloudFolders');
  expect(fs.existsSync(`${phone.home}/Library/Mobile Documents`)).toBe(false);
  expect(app.getState().storage).toEqual({ icloud: 'available', active: 'local' });

  await app.api.updateSettings({ storageRoot: 'icloud' });
  expect(app.getState().storage).toEqual({ icloud: 'available', active: 'icloud' });
});

describe.each(['stub', 'dataless'] as const)('offline, with /x/a evicted as %s', (how) => {
  let library, icloud, root;
  async function openWith(files) {
    ({ icloud } = newPhone('ios'));
    icloud.isSignedIn = true;
    const ports = createPhonePorts();
    const location = await ports.storage.icloud();
    ({ root } = location);
    library = await openLibrary(ports, 'icloud', location, EVENTS);
    await fill(library, { '/x/a': 'the bytes', ...files });
    evict(`${root}/x/a`, how);
    icloud.isOnline = false;
  }
  afterEach(() => library.close());

  it.each(['/x/a', '/x'])('%s is deleted', async (path) => {
    await openWith({});
    await library.remove(path);
    expect(filesOnDisk(root)).toEqual({});
  });

  it.each([
    ['deleted', () => library.remove('/x'), {}],
    ['overwritten', () => upload(library, '/x/a', 'new bytes'), { '/x/a': 'new bytes' }],
  ])('its alias keeps the content when it is %s', async (_, act, others) => {
    await openWith({ '/twin': 'the bytes' });
    await act();
    icloud.isOnline = true;
    expect(await readEverything(library)).toEqual({ '/twin': 'the bytes', ...others });
  });

  it('a share of its content is saved, since it cannot be hashed', async () => {
    await openWith({});
    expect((await capture(library, 'b', 'the bytes')).outcome).toBe('saved');
  });
});
