import { setImmediate as nextTurn } from 'node:timers/promises';

import * as fc from 'fast-check';

import { createMemoryPorts } from '../../../platform/memory/ports';
import { createMemorySockets } from '../../../platform/memory/sockets';
import { basic, rawClient, sendRequest } from '../../../testing/server/httpClient';
import { headOf } from '../../../testing/server/httpEcho';
import { runSheet, shareOf } from '../../../testing/sharing/shares';
import { LOCK_BODY, readMultistatus, urlOf } from '../../../testing/server/webdavHarness';
import { openApp } from '../../app/openApp';
import { childPath, isWithin, nameOf, parentOf, rebase } from '../../library/paths';

const FOLDERS = ['/', '/d', '/e'];
const NAMES = ['a', 'A', 'b', 'b.part', 'c.tmp', '.h'];

const folder = fc.constantFrom(...FOLDERS);
const file = fc.tuple(folder, fc.constantFrom(...NAMES)).map((parts) => childPath(...parts));
const item = fc.oneof({ arbitrary: file, weight: 4 }, fc.constantFrom('/d', '/e'));
// Few contents, two of one size, so that most uploads are duplicates.
const content = fc.constantFrom('one', 'one', 'two', 'three', '');
const step = (name, weight, ...parts) => ({
  weight,
  arbitrary: fc.tuple(fc.constant(name), ...parts),
});
const anyStep = fc.oneof(
  step('put', 10, file, content),
  step('droppedPut', 1, file),
  step('lock', 1, file),
  step('mkcol', 2, folder),
  step('delete', 2, item),
  step('transfer', 4, fc.constantFrom('MOVE', 'COPY'), item, item),
  step('share', 1, folder, content),
  step('appRemove', 2, item),
  step('appTransfer', 2, fc.constantFrom('move', 'copy'), item, folder),
  step('appRename', 1, item, fc.constantFrom('a', 'b', 'e')),
  step('rebuild', 1),
  step('policy', 1, fc.constantFrom('skip', 'skip', 'rename')),
  step('wait', 1),
  step('restart', 2, fc.boolean()),
);

/** The app with its server running. After `kill`, nothing that it does reaches storage. */
async function launch(ports) {
  let isDead = false;
  const mortal = (port) =>
    new Proxy(port, {
      get: (_, name) => (isDead ? () => new Promise(() => {}) : port[name].bind(port)),
    });
  const sockets = createMemorySockets();
  const app = await openApp(
    { ...ports, sockets, files: mortal(ports.files), keyValue: mortal(ports.keyValue) },
    { password: 'secret' },
  );
  await app.api.startServer();
  return { app, dial: () => sockets.connect(8080), kill: () => (isDead = true) };
}

async function play(steps, canClone) {
  const ports = createMemoryPorts();
  ports.files.canClone = canClone;
  let host = await launch(ports);
  /** What each acknowledged path must give. */
  const promised = new Map();

  const send = (method, path, headers = {}, body = undefined) =>
    sendRequest(host.dial(), method, urlOf(path), {
      headers: { Authorization: basic('user', 'secret'), ...headers },
      body,
    });
  async function succeeds(...request) {
    const { status } = await send(...request);
    expect(status).toBeLessThan(500);
    return status < 300;
  }
  const within = (path) => [...promised].filter(([key]) => isWithin(key, path));
  const forget = (path) => within(path).forEach(([key]) => promised.delete(key));
  function carry(from, to, isMove) {
    const carried = within(from);
    if (isMove) forget(from);
    forget(to);
    for (const [key, bytes] of carried) promised.set(rebase(key, from, to), bytes);
  }
  const pathsIn = async (path) =>
    (await host.app.api.listFolder(path).catch(() => [])).map((entry) => entry.path);

  const actions = {
    async put(path, bytes) {
      if (await succeeds('PUT', path, {}, bytes)) promised.set(path, bytes);
    },
    async droppedPut(path) {
      const client = rawClient(host.dial());
      client.send(`${headOf(`PUT ${path}`, 'Content-Length: 9')}half`);
      await nextTurn();
      client.socket.destroy();
    },
    lock: (path) => succeeds('LOCK', path, {}, LOCK_BODY),
    mkcol: (path) => succeeds('MKCOL', path),
    delete: async (path) => (await succeeds('DELETE', path)) && forget(path),
    async transfer(method, from, to) {
      if (await succeeds(method, from, { Destination: to })) carry(from, to, method === 'MOVE');
    },
    share: (path, bytes) =>
      runSheet(host.app.openShare(shareOf(ports, [{ name: 'a', content: bytes }]), path)),
    appRemove: async (path) =>
      (await host.app.api.remove([path])).failures.length === 0 && forget(path),
    async appTransfer(operation, from, target) {
      const before = await pathsIn(target);
      if ((await host.app.api[operation]([from], target)).failures.length > 0) return;
      const added = (await pathsIn(target)).find((path) => !before.includes(path));
      // A hidden name is not listed; a move within a folder changes nothing.
      if (added) carry(from, added, operation === 'move');
      else if (operation === 'move' && parentOf(from) !== target) forget(from);
    },
    async appRename(path, name) {
      const renamed = await host.app.api.rename(path, name).catch(() => null);
      if (renamed) carry(path, renamed, true);
    },
    rebuild: () => host.app.api.rebuildIndex(),
    policy: (duplicatePolicy) => host.app.api.updateSettings({ duplicatePolicy }),
    wait: () => ports.clock.advance(5000),
    async restart(isKill) {
      if (isKill) host.kill();
      else await host.app.close();
      ports.process.relaunch();
      host = await launch(ports);
    },
  };

  async function check() {
    for (const [path, bytes] of promised) {
      const { status, text } = await send('GET', path);
      expect({ path, status, text }).toEqual({ path, status: 200, text: bytes });
      const listing = readMultistatus((await send('PROPFIND', parentOf(path), { Depth: 1 })).text);
      const names = Object.keys(listing).map((href) => nameOf(href));
      expect(names.filter((name) => name === nameOf(path))).toHaveLength(1);
    }
  }

  for (const [name, ...args] of [['mkcol', '/d'], ...steps]) {
    await actions[name](...args);
    // Not after every step: reading repairs aliases, which could hide a fault.
    if (name === 'wait') await check();
  }
  await check();
  await host.app.close();
}

it('reads back every acknowledged path after any mix of requests, app operations and restarts', async () => {
  const steps = fc.array(anyStep, { maxLength: 50, size: 'max' });
  await fc.assert(fc.asyncProperty(steps, fc.boolean(), play), { seed: 4918, numRuns: 200 });
});
