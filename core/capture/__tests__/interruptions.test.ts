import { launch, relaunch, shareFromExtension } from '../../../testing/sharing/app';
import { withFault } from '../../../testing/storage/faults';
import { reachPhase, runSheet, shareOf, stallAt } from '../../../testing/sharing/shares';
import { openApp } from '../../app/openApp';
import { startShareSession } from '../session';

const file = (name, content = name) => ({ name, content });
const [a, b, c] = [file('a.txt'), file('b.txt'), file('c.txt')];
const photos = Array.from({ length: 20 }, (_, n) => file(`IMG_${n + 1}.jpg`));

/** Starts a share with the app running, and resolves when the copy of one item hangs. */
async function stalledShare({ app, ports }, items, index, folder?) {
  const { share, stalled } = stallAt(ports, shareOf(ports, items, folder && 'import'), index);
  const session = app.openShare(share, folder);
  await stalled;
  return session;
}

describe('a share that is cut short', () => {
  it.each(['dismissed', 'ended'])('saves 15 of 20 and names the other 5 when %s', async (how) => {
    const run = await launch({ silentMode: true });
    await (await stalledShare(run, photos, 15)).end(how);
    expect(run.paths()).toHaveLength(15);
    expect(run.app.getState().notices).toMatchObject([
      {
        message:
          'A share was interrupted. 15 items went to /Inbox. 5 items were not saved, so please share again:',
        items: photos.slice(15).map((item) => item.name),
      },
    ]);
    expect(run.ports.files.paths('/shared/jobs')).toEqual([]);
  });

  it('saves nothing, and says nothing, on Cancel', async () => {
    const run = await launch({ silentMode: true });
    await (await stalledShare(run, photos, 15)).end('cancelled');
    const { paths, notices } = await relaunch(run.ports);
    expect([paths(), notices()]).toEqual([[], []]);
  });

  it('keeps what the extension has called saved when its Retry is cancelled', async () => {
    const { ports } = await launch({ silentMode: true });
    const share = shareOf(ports, [a, { name: 'locked.txt' }]);
    const retried = stallAt(ports, { ...share }, 1);
    const session = startShareSession(ports, share);
    expect((await reachPhase(session, 'finished')).message).toBe('1 saved to /Inbox, 1 failed');
    share.copy = retried.share.copy;
    void session.retry();
    await retried.stalled;
    await session.end('cancelled');
    const { paths, notices } = await relaunch(ports);
    expect([paths(), notices()]).toEqual([['/Inbox/a.txt'], []]);
  });

  it.each(['cancelled', 'ended'])('stops the copy in hand when it is %s', async (how) => {
    const { app, ports } = await launch({ silentMode: true });
    const { share, stalled } = stallAt(ports, shareOf(ports, [a, b]), 1);
    const stopCopy = jest.fn();
    const session = app.openShare({ ...share, stopCopy });
    await stalled;
    await session.end(how);
    expect(stopCopy.mock.calls).toEqual([[expect.stringMatching(/\/1\.part$/)]]);
  });

  it('does not keep Cancel waiting for a long hash', async () => {
    const { app, ports } = await launch({ silentMode: true });
    const hashing = new Promise((resolve) => (ports.files.hash = () => new Promise(resolve)));
    const session = app.openShare(shareOf(ports, [a]));
    await hashing;
    await session.end('cancelled');
    expect(ports.files.paths('/shared/jobs')).toEqual([]);
  });

  it('names an item that failed for space, with its reason, after a kill', async () => {
    const { ports, app } = await launch({ silentMode: true });
    await app.close();
    ports.files.capacity = 4_000_000;
    const big = { ...file('big.mov'), size: 5e9 };
    await reachPhase(startShareSession(ports, shareOf(ports, [a, big])), 'finished');
    expect((await relaunch(ports)).notices()).toEqual([
      'Part of a share was not saved. 1 item went to /Inbox. 1 item failed: big.mov (Not enough storage)',
    ]);
  });

  it('does not repeat a failure that the user closed the sheet on', async () => {
    const { ports } = await launch();
    await shareFromExtension(ports, [a, { name: 'locked.txt' }]);
    const { paths, notices } = await relaunch(ports);
    expect([paths(), notices()]).toEqual([['/Inbox/a.txt'], []]);
  });

  it('counts a duplicate as already saved, not as gone to the folder', async () => {
    const run = await launch();
    await run.share([a], '/Old');
    await stalledShare(run, [a, b], 1);
    expect((await relaunch(run.ports)).notices()).toEqual([
      'A share was interrupted. 1 item was already saved. 1 item was not saved, so please share again: b.txt',
    ]);
  });

  it('takes an import to its own folder, and calls it an import', async () => {
    const run = await launch();
    await run.api.createFolder('/', 'Trip');
    await stalledShare(run, [a, b], 1, '/Trip');
    const { paths, notices } = await relaunch(run.ports);
    expect(paths()).toEqual(['/Trip/a.txt']);
    expect(notices()).toEqual([
      'An import was interrupted. 1 item went to /Trip. 1 item was not saved, so please import again: b.txt',
    ]);
  });

  it('keeps the names that were learnt during the copy', async () => {
    const { app, ports } = await launch();
    const { share, stalled } = stallAt(ports, shareOf(ports, [file(null, 'one'), b]), 1);
    app.openShare({ ...share, copy: (uri, to) => share.copy(uri, to).then(() => 'IMG_7.HEIC') });
    await stalled;
    expect((await relaunch(ports)).paths()).toEqual(['/Inbox/IMG_7.HEIC']);
  });

  it('names its items even when the disk is too full for a job', async () => {
    const { app, ports, notices } = await launch({ silentMode: true });
    ports.files.capacity = ports.files.usedBytes;
    await app.openShare(shareOf(ports, [a])).end('ended');
    expect(notices()).toEqual([expect.stringMatching(/share again: a\.txt$/)]);
  });

  it('tells of it once, whichever storage call of the recovery is killed or fails', async () => {
    for (const fault of ['kill', 'fail'] as const) {
      for (let at = 1, isDone = false; !isDone; at += 1) {
        const run = await launch({ silentMode: true });
        await stalledShare(run, [a, b], 1);
        run.ports.process.relaunch();
        const faulty = withFault(run.ports, at, fault);
        await Promise.allSettled([
          faulty.survive(openApp(faulty.ports).then((app) => app.close())),
        ]);
        const { paths, notices } = await relaunch(run.ports);
        expect(paths()).toEqual(['/Inbox/a.txt']);
        expect(notices().filter((notice) => notice.includes('interrupted'))).toEqual([
          // An item that a failure kept waiting had gone nowhere when the notice was written.
          expect.stringMatching(fault === 'kill' ? /1 item went to \/Inbox.*b\.txt$/ : /b\.txt$/),
        ]);
        isDone = !faulty.hasStruck();
      }
    }
  });

  it('keeps the job for as long as its notice cannot be stored', async () => {
    const run = await launch({ silentMode: true });
    await stalledShare(run, [a, b], 1);
    const { write } = run.ports.keyValue;
    run.ports.keyValue.write = () => Promise.reject(new Error('The store is full'));
    run.ports.process.relaunch();
    await (await openApp(run.ports)).completeJobs();
    run.ports.keyValue.write = write;
    expect((await relaunch(run.ports)).notices()).toEqual([expect.stringContaining('b.txt')]);
  });

  it('is no interruption when its sheet finishes it while the app is looking at it', async () => {
    const { app, ports, notices } = await launch();
    const session = app.openShare(shareOf(ports, [a]));
    await reachPhase(session, 'choosing');
    const readText = ports.files.readText.bind(ports.files);
    ports.files.readText = async (path) => {
      if (path.endsWith('/owner')) await runSheet(session);
      return readText(path);
    };
    await app.completeJobs();
    expect([session.getState().message, notices()]).toEqual(['Saved to /Inbox', []]);
  });
});

describe('a job that the library will not take', () => {
  async function waitingJob() {
    const { ports } = await launch();
    ports.files.put('/local/files/Box', 'a file');
    await shareFromExtension(ports, [a, b], '/Box');
    const run = await relaunch(ports);
    return { ...run, jobId: run.app.getState().notices[0].jobId };
  }

  it('names its items at each launch, and goes to another folder on request', async () => {
    const { ports, jobId } = await waitingJob();
    const { api, notices, paths } = await relaunch(ports);
    expect(notices()).toEqual([
      '2 items are still waiting to be saved. /Box is a file, not a folder. Rename that file, or choose another folder a.txt b.txt',
    ]);
    expect(await api.redirectJob(jobId, '/Box/Deeper')).toMatch(/^\/Box is a file/);
    expect(notices()).toEqual([expect.stringContaining('still waiting')]);
    expect(await api.redirectJob(jobId, '/Other')).toBe('Saved to /Other');
    expect([paths(), notices()]).toEqual([['/Box', '/Other/a.txt', '/Other/b.txt'], []]);
    expect((await relaunch(ports)).notices()).toEqual([]);
  });

  it('gives a verdict on the items that waited, and on no others', async () => {
    const { app, api, ports, share } = await launch();
    const rename = ports.files.rename.bind(ports.files);
    ports.files.rename = (from, to) =>
      from.endsWith('/1.item') ? Promise.reject(new Error('Busy')) : rename(from, to);
    await share([a, b], '/Box');
    ports.files.rename = rename;
    await share([b], '/Held');
    expect(await api.redirectJob(app.getState().notices[0].jobId, '/Other')).toBe(
      'Skipped – already saved. It is at /Held/b.txt',
    );
  });

  it.each([
    ['renamed', (api) => api.rename('/Box', 'Old')],
    ['moved', async (api) => api.move(['/Box'], await api.createFolder('/', 'Old'))],
    ['deleted', (api) => api.remove(['/Box'])],
  ])('is filed with no refresh once the file in its way is %s', async (_, clearTheWay) => {
    const { app, api, paths, notices } = await waitingJob();
    await clearTheWay(api);
    await app.close();
    expect(paths()).toEqual(expect.arrayContaining(['/Box/a.txt', '/Box/b.txt']));
    expect(notices()).toEqual([]);
  });

  describe('while its sheet offers another folder', () => {
    async function choosingAgain() {
      const run = await launch({ silentMode: true });
      run.ports.files.put('/local/files/Inbox', 'a file');
      const reportEndingTo = jest.fn();
      const session = run.app.openShare({ ...shareOf(run.ports, [a]), reportEndingTo });
      const verdict = await reachPhase(session, 'finished');
      await session.chooseFolder();
      return { ...run, session, verdict, endingFile: reportEndingTo.mock.lastCall[0] };
    }
    const WAITING = [expect.stringMatching(/^1 item is still waiting.* a\.txt$/)];

    it.each(['cancelled', 'dismissed', 'ended'])('is kept when the sheet is %s', async (how) => {
      const { session, notices } = await choosingAgain();
      await session.end(how);
      expect(notices()).toEqual(WAITING);
    });

    it('is kept after a swipe that only native code saw', async () => {
      const { ports, endingFile } = await choosingAgain();
      await ports.files.writeText(endingFile, 'dismissed');
      expect((await relaunch(ports)).notices()).toEqual(WAITING);
    });

    it('can return to the verdict, where Retry still knows the folder', async () => {
      const { session, verdict, api, paths } = await choosingAgain();
      await session.returnToVerdict();
      expect(session.getState()).toEqual(verdict);
      await api.remove(['/Inbox']);
      await session.retry();
      expect(paths()).toEqual(['/Inbox/a.txt']);
    });
  });

  it('is gone for good on Discard', async () => {
    const { api, ports, jobId, notices } = await waitingJob();
    await api.discardJob(jobId);
    expect([notices(), ports.files.paths('/shared/jobs')]).toEqual([[], []]);
  });

  it('takes no id that is not a job, and no folder that is hidden', async () => {
    const { api, ports, jobId } = await waitingJob();
    await api.discardJob('../../local/files');
    await expect(api.redirectJob(jobId, '/.hidden')).rejects.toThrow('visible folder');
    const { paths, notices } = await relaunch(ports);
    expect([paths(), notices().length]).toEqual([['/Box'], 1]);
  });

  it('does not bring back a dismissed notice of its interruption', async () => {
    const run = await launch({ silentMode: true });
    run.ports.files.put('/local/files/Inbox', 'a file');
    await (await stalledShare(run, [a, b], 1)).end('ended');
    await run.api.dismissNotice(run.app.getState().notices[0].id);
    expect((await relaunch(run.ports)).notices()).toEqual([
      expect.stringMatching(/^1 item is still waiting.*another folder a\.txt$/),
    ]);
  });

  it('refuses an import into a folder that was renamed from outside, and offers another', async () => {
    const { app, api, ports, paths } = await launch();
    await api.createFolder('/', 'Trip');
    await ports.files.rename('/local/files/Trip', '/local/files/Journey');
    const session = app.openShare(shareOf(ports, [c], 'import'), '/Trip');
    expect(await reachPhase(session, 'finished')).toMatchObject({
      message: '/Trip no longer exists',
      canChooseFolder: true,
    });
    expect(await api.listFolders()).toEqual(['/Journey']);
    await session.chooseFolder();
    expect(await runSheet(session, '/Journey/New')).toMatchObject({ failures: [] });
    expect(paths()).toEqual(['/Journey/New/c.txt']);
  });
});

describe('folders', () => {
  it('are listed once and named as they are really spelled, with and without the app', async () => {
    const { app, api, ports } = await launch({ defaultFolderPath: '/trips/new' });
    await api.createFolder('/', 'Trips');
    await app.close();
    expect((await shareFromExtension(ports, [a], '/TRIPS/New')).message).toBe(
      'Saved to /Trips/New',
    );
    const session = startShareSession(ports, shareOf(ports, [b]));
    expect(await reachPhase(session, 'choosing')).toMatchObject({
      folders: ['/Trips', '/Trips/New'],
      defaultFolder: '/Trips/New',
    });
    const running = await launch({}, ports);
    expect((await running.share([c], '/trips/NEW')).message).toBe('Saved to /Trips/New');
  });
});
