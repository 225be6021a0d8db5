import fs from 'node:fs';
import { tmpdir } from 'node:os';

import { openApp } from '../../../core/app/openApp';
import { filesOnDisk } from '../../../testing/phone/phoneApp';
import { HOSTS } from '../../../testing/sharing/hosts';
import { reachPhase } from '../../../testing/sharing/shares';

const file = (name) => ({ name, content: name });
let folder;
beforeEach(() => (folder = fs.realpathSync(fs.mkdtempSync(`${tmpdir()}/shares-`))));
afterEach(() => fs.rmSync(folder, { recursive: true }));

/** One share with the app closed before and after, as far as the host needs the app at all. */
async function shareCold(host, items, changePorts = (ports) => ports) {
  let app;
  const { session, ways } = await host.open(items, {
    watch: (ports) => ports,
    watchShare: (share) => share,
    openApp: async (ports) => (app = await openApp(changePorts(ports))),
  });
  const { defaultFolder } = await reachPhase(session, 'choosing');
  await session.save(defaultFolder);
  const verdict = await reachPhase(session, 'finished');
  await ways.Cancel();
  return { verdict, close: async () => app?.close() };
}

async function withApp(host, work = async (_app) => {}) {
  const app = await openApp(host.createPorts());
  await app.completeJobs();
  const result = await work(app);
  await app.close();
  return result;
}

describe.each(Object.keys(HOSTS))('on %s', (name) => {
  it('an item counts as added when it was shared, and the last one is the newest', async () => {
    const host = HOSTS[name](folder);
    const startMs = Date.now();
    await (await shareCold(host, [file('z.pdf'), file('a.pdf'), file('y.pdf')])).close();
    await (await shareCold(host, [file('m.pdf')])).close();
    const sharedMs = Date.now();
    await new Promise((resolve) => setTimeout(resolve, 50));
    await withApp(host);
    const entries = await withApp(host, (app) => app.api.listFolder('/Inbox'));
    const times = ['z', 'a', 'y', 'm'].map(
      (stem) => entries.find((entry) => entry.name === `${stem}.pdf`).createdMs,
    );
    expect([...new Set(times)].sort()).toEqual(times);
    expect([times[0] >= startMs, times[3] <= sharedMs]).toEqual([true, true]);
  });

  it(`a snapshot is ${name === 'ios' ? 'kept' : 'never written, and an old one is removed'}`, async () => {
    const host = HOSTS[name](folder);
    const snapshot = `${host.createPorts().storage.sharedFolder}/snapshot`;
    fs.mkdirSync(snapshot, { recursive: true });
    fs.writeFileSync(`${snapshot}/folders.json`, '{"version":2,"data":["/Private"]}');
    await (await shareCold(host, [file('a.pdf')])).close();
    await withApp(host, (app) => app.api.updateSettings({ silentMode: true }));
    const parts = Object.keys(filesOnDisk(folder)).filter((path) => path.includes('/snapshot/'));
    expect(parts).toHaveLength(name === 'ios' ? 3 : 0);
  });
});

it.each(['desktop', 'android'])('on %s, a share waits for no walk', async (name) => {
  const host = HOSTS[name](folder);
  await (await shareCold(host, [file('first.pdf')])).close();
  fs.mkdirSync(`${host.library}/Huge`);
  for (let n = 0; n < 1000; n += 1) fs.writeFileSync(`${host.library}/Huge/${n}`, '');
  // Its names can be read, but a look at each of its files takes for ever.
  let release;
  const held = new Promise((resolve) => (release = resolve));
  const isInside = (path) => path.includes('/Huge/');
  const slowly = (look) => async (paths) => {
    if (Array.isArray(paths) ? paths.some(isInside) : isInside(`${paths}/`)) await held;
    return look(paths);
  };
  const { verdict, close } = await shareCold(host, [file('a.pdf')], ({ files, ...ports }) => ({
    ...ports,
    files: { ...files, list: slowly(files.list), statEach: slowly(files.statEach) },
  }));
  expect(verdict.message).toBe('Saved to /Inbox');
  release();
  await close();
});
