import { launch, relaunch, shareFromExtension } from '../../../testing/sharing/app';
import { reachPhase, runSheet, shareOf, stallAt } from '../../../testing/sharing/shares';
import { withFault } from '../../../testing/storage/faults';
import { openApp } from '../../app/openApp';
import { AppError, NOT_ENOUGH_STORAGE } from '../../errors';
import { startShareSession } from '../session';
import { whereHeld } from '../verdict';

const file = (name, content = name) => ({ name, content });
const [a, b] = [file('a.txt'), file('b.txt')];
const LOCKED = { name: 'locked.txt' };
const GONE = "The app's copy of it has gone. Share it again";

/** The disk has no room for this name in the library, until the function returned is called. */
function refuse(ports, name) {
  const rename = ports.files.rename.bind(ports.files);
  const full = new AppError('no-space', NOT_ENOUGH_STORAGE);
  ports.files.rename = (from, to) => (to.endsWith(name) ? Promise.reject(full) : rename(from, to));
  return () => void (ports.files.rename = rename);
}

async function removeStaged(ports, index) {
  const [job] = await ports.files.list('/shared/jobs');
  await ports.files.remove(`/shared/jobs/${job.name}/${index}.item`);
}

describe('an item that is refused for space, and then removed from outside', () => {
  async function refused(items) {
    const run = await launch({ silentMode: true });
    const makeRoom = refuse(run.ports, '/a.txt');
    const session = run.app.openShare(shareOf(run.ports, items));
    const { failures } = await reachPhase(session, 'finished');
    expect(failures[0]).toEqual({ name: 'a.txt', reason: NOT_ENOUGH_STORAGE });
    async function lose() {
      await removeStaged(run.ports, 0);
      makeRoom();
    }
    return { ...run, session, lose };
  }

  it('fails on Retry, and the next Retry copies it in again', async () => {
    const { session, lose, paths } = await refused([a]);
    await lose();
    await session.retry();
    expect([session.getState().failures, paths()]).toEqual([[{ name: 'a.txt', reason: GONE }], []]);
    await session.retry();
    expect([session.getState().message, paths()]).toEqual(['Saved to /Inbox', ['/Inbox/a.txt']]);
  });

  it.each([
    [[a], 'A share was not saved.'],
    [[a, b, LOCKED], 'Part of a share was not saved. 1 item went to /Inbox.'],
  ])('is named on refresh, case %#', async (items, start) => {
    const { session, lose, api, notices } = await refused(items);
    await session.end('cancelled');
    await lose();
    await api.refresh();
    expect(notices()).toEqual([expect.stringContaining(`a.txt (${GONE})`)]);
    expect(notices()[0].startsWith(start)).toBe(true);
  });

  it('is named although 0.2.0 had noted it as saved before the refusal', async () => {
    const { ports } = await launch();
    await shareFromExtension(ports, [a]);
    const [job] = await ports.files.list('/shared/jobs');
    const data = { itemIndex: 0, outcome: 'saved', finalPath: '/Inbox/a.txt', error: null };
    ports.files.put(`/shared/jobs/${job.name}/0.result`, JSON.stringify({ version: 2, data }));
    await removeStaged(ports, 0);
    expect((await relaunch(ports)).notices()).toEqual([expect.stringContaining(`a.txt (${GONE})`)]);
  });

  it('is not taken for another file of its name, size and date', async () => {
    const { session, lose, ports } = await refused([{ ...a, modifiedMs: 1e12 }]);
    await lose();
    ports.files.put('/local/files/Inbox/a.txt', 'other');
    await ports.files.setModified('/local/files/Inbox/a.txt', 1e12);
    await session.retry();
    expect(session.getState().message).toBe(GONE);
  });
});

it('does not name the saved items of a waiting share, once they have been moved', async () => {
  const { ports, api, share } = await launch({ silentMode: true });
  refuse(ports, '/a.txt');
  await share([a, b, b]);
  await api.remove(['/Inbox/b.txt']);
  const { notices, paths } = await relaunch(ports);
  expect([notices(), paths()]).toEqual([[expect.stringMatching(/^1 item is still waiting/)], []]);
});

describe('a folder that is picked on a full disk', () => {
  async function pick(where, capacityOf) {
    const { app, api, ports } = await launch();
    await api.createFolder('/', 'Receipts');
    const share = shareOf(ports, [a]);
    const session = where === 'app' ? app.openShare(share) : startShareSession(ports, share);
    await reachPhase(session, 'choosing');
    ports.files.capacity = capacityOf(ports.files.usedBytes);
    await session.save('/Receipts');
    const { message } = session.getState();
    await session.end('cancelled');
    ports.files.capacity = Infinity;
    const { paths, notices } = await relaunch(ports);
    return { message, paths: paths(), notices: notices() };
  }

  it.each(['app', 'extension'])('is kept in the %s', async (where) => {
    expect(await pick(where, (used) => used)).toMatchObject({
      paths: ['/Receipts/a.txt'],
      notices: [],
    });
  });

  it.each(['app', 'extension'])('is said to be lost in the %s, if it is', async (where) => {
    expect(await pick(where, () => 0)).toMatchObject({
      message:
        'Not enough storage. Your choice of /Receipts could not be kept: after Close, the share waits to go to /Inbox',
      paths: ['/Inbox/a.txt'],
    });
  });
});

describe('a notice', () => {
  it.each(['dismissed', 'ended'])('calls no verdict interrupted that was %s', async (how) => {
    const { app, ports, notices } = await launch({ silentMode: true });
    const session = app.openShare(shareOf(ports, [a, LOCKED]));
    await reachPhase(session, 'finished');
    await session.end(how);
    expect(notices()).toEqual([
      'Part of a share was not saved. 1 item went to /Inbox. 1 item failed: locked.txt (The item cannot be read)',
    ]);
  });

  it('asks again only for the items that were cut off, also after a power cut', async () => {
    const { app, ports } = await launch({ silentMode: true });
    const { share, stalled } = stallAt(ports, shareOf(ports, [a, LOCKED, b]), 2);
    app.openShare(share);
    await stalled;
    const [job] = await ports.files.list('/shared/jobs');
    await ports.files.flush(`/shared/jobs/${job.name}`);
    ports.cutPower();
    expect((await launch({}, ports)).notices()).toEqual([
      'A share was interrupted. 1 item went to /Inbox. 1 item failed. 1 more was not saved, so please share that again: b.txt locked.txt (The item cannot be read)',
    ]);
  });

  describe.each(['app', 'extension'])(
    'after a power cut while a share from the %s is filed',
    (where) => {
      const many = Array.from({ length: 60 }, (_, n) => file(`${n}.txt`, `content ${n % 50}`));

      /** Gives null once the filing ends before storage call number `at`. */
      async function cutAt(at, items, wasWritten) {
        const { app, ports } = await launch();
        let armed;
        const real = ports.files;
        // The app's storage calls are counted from the moment that the filing starts.
        const files = new Proxy(real, {
          get: (_, name) => armed?.ports.files[name] ?? real[name].bind(real),
        });
        await app.close();
        let filing;
        if (where === 'app') {
          const session = (await openApp({ ...ports, files })).openShare(shareOf(ports, items));
          await reachPhase(session, 'choosing');
          const committed = new Promise<void>((resolve) =>
            session.subscribe(() => session.getState().progress?.done === 1 && resolve()),
          );
          filing = session.save('/Inbox');
          await committed;
          armed = withFault(ports, at, 'kill');
        } else {
          const session = startShareSession(ports, shareOf(ports, items));
          await reachPhase(session, 'choosing');
          await session.save('/Inbox');
          ports.process.relaunch();
          armed = withFault(ports, at, 'kill');
          filing = openApp({ ...ports, files }).then((opened) => opened.completeJobs());
        }
        await armed.survive(filing);
        const hasStruck = armed.hasStruck();
        ports.cutPower(wasWritten);
        const { paths, notices } = await launch({}, ports);
        return hasStruck ? { saved: paths().length, notices: notices() } : null;
      }

      it('names no item that was saved or skipped', async () => {
        let cuts = 0;
        for (let at = 1; ; at += 37) {
          const outcome = await cutAt(at, many, () => at % 2 === 0 && (cuts += 1) % 2 === 0);
          if (!outcome) return expect(at).toBeGreaterThan(300);
          expect({ at, ...outcome }).toEqual({ at, saved: 50, notices: [] });
        }
      });

      it('counts them all, beside an item that failed', async () => {
        expect(await cutAt(300, [...many, LOCKED], () => false)).toEqual({
          saved: 50,
          notices: [
            'Part of a share was not saved. 50 items went to /Inbox. 10 items were already saved. 1 item failed: locked.txt (The item cannot be read)',
          ],
        });
      });
    },
  );
});

describe('the top folder', () => {
  it.each(['app', 'extension'])('has its name in the verdict of the %s', async (where) => {
    const { ports, share } = await launch();
    const verdict = await (where === 'app' ? share([a], '/') : shareFromExtension(ports, [a], '/'));
    expect(verdict.message).toBe('Saved to All files');
  });

  it('has its name in notices, and where duplicates are', async () => {
    const { app, ports, share, notices } = await launch();
    const session = app.openShare(shareOf(ports, [a, b, LOCKED]), '/');
    await reachPhase(session, 'finished');
    await session.end('ended');
    expect(notices()).toEqual([expect.stringContaining('2 items went to All files.')]);
    expect(whereHeld((await share([a, b])).results)).toBe('They are in All files');
  });
});

it('keeps the name of the file, and the top of its path, when that is long', () => {
  const finalPath = `/Work${'/A folder with a long name'.repeat(20)}/Contract, signed.pdf`;
  const line = whereHeld([{ itemIndex: 0, outcome: 'skipped', finalPath, error: null }]);
  expect(line).toMatch(/^It is at \/Work\/.*….*\/Contract, signed\.pdf$/);
  expect(line.length).toBeLessThan(130);
});

describe('a file that is named Inbox', () => {
  async function blocked(settings = {}) {
    const run = await launch(settings);
    run.ports.files.put('/local/files/Inbox', 'a file');
    return run;
  }

  it('does not keep a duplicate from being skipped', async () => {
    const { share, notices } = await blocked({ defaultFolderPath: '/Inbox' });
    await share([a], '/Held');
    expect((await share([a], '/Inbox')).message).toBe('Skipped – already saved');
    expect(notices()).toEqual([]);
  });

  it.each(['/Inbox', '/inbox', '/Inbox/Deeper'])(
    'is not offered as %s',
    async (defaultFolderPath) => {
      const { app, ports } = await blocked({ defaultFolderPath });
      ports.files.put('/local/files/Docs/x', 'x');
      const session = app.openShare(shareOf(ports, [a]));
      expect(await reachPhase(session, 'choosing')).toMatchObject({
        folders: ['/Docs'],
        defaultFolder: '/',
      });
      expect((await runSheet(session)).message).toBe('Saved to All files');
    },
  );
});

it.each(['app', 'extension'])('offers every folder beside an odd one, in the %s', async (where) => {
  const { ports } = await launch();
  const odd = ['/a\\..', '/b\\..\\c', '/line\nbreak', '/x:y', '/end. '];
  for (const folder of [...odd, '/a\\../Inside']) ports.files.put(`/local/files${folder}/x`, 'x');
  const { app, api, paths } = await relaunch(ports);
  await new Promise(setImmediate);
  const share = shareOf(ports, [a]);
  const session = where === 'app' ? app.openShare(share) : startShareSession(ports, share);
  const { folders } = await reachPhase(session, 'choosing');
  expect(folders.sort()).toEqual([...odd, '/a\\../Inside', '/Inbox'].sort());
  expect((await runSheet(session, '/a\\../New')).message).toBe('Saved to /a\\../New');
  await api.refresh();
  expect(paths()).toContain('/a\\../New/a.txt');
});
