import { launch, relaunch } from '../../../testing/sharing/app';
import { reachPhase, shareOf, stallAt } from '../../../testing/sharing/shares';
import { startShareSession } from '../session';

const file = (name, content = name) => ({ name, content });
const files = (count) => Array.from({ length: count }, (_, n) => file(`${n}.txt`));
const [a, b] = [file('a.txt'), file('b.txt')];
const NOTHING_SAVED = 'Cancelled – nothing was saved';

/** Presses Cancel during the storage call that `isMoment` picks. Resolves with the verdict. */
function cancelDuring(session, port, call, isMoment) {
  const real = port[call].bind(port);
  return new Promise<any>((resolve) => {
    port[call] = (...args) => {
      if (isMoment(...args)) {
        port[call] = real;
        resolve(session.returnToVerdict().then(session.getState));
      }
      return real(...args);
    };
  });
}

describe('Cancel during a save', () => {
  it.each([
    ['hash', 381],
    ['rename', 382],
  ])('counts what stays, when it comes at the %s of an item', async (call, saved) => {
    const { app, ports } = await launch();
    const session = app.openShare(shareOf(ports, files(600)));
    await reachPhase(session, 'choosing');
    const verdict = cancelDuring(session, ports.files, call, (path) => path.endsWith('/381.item'));
    void session.save('/Inbox');
    expect(await verdict).toMatchObject({
      message: `${saved} saved to /Inbox, ${600 - saved} cancelled`,
      failures: [],
      cancelled: 600 - saved,
    });
    // The sheet is killed on its verdict.
    const { paths, notices } = await relaunch(ports);
    expect([paths().length, notices()]).toEqual([saved, []]);
  });

  it('counts skipped items too, and leaves no notice however the sheet then goes', async () => {
    const { app, ports, share, notices } = await launch({ silentMode: true });
    await share([a]);
    const session = app.openShare(shareOf(ports, [a, b, { name: 'locked' }, file('c')]));
    const verdict = cancelDuring(session, ports.files, 'hash', (path) => path.endsWith('/3.item'));
    expect((await verdict).message).toBe('1 saved to /Inbox, 1 skipped, 2 cancelled');
    await session.retry();
    await session.end('ended');
    expect([notices(), ports.files.paths('/shared/jobs')]).toEqual([[], []]);
  });

  describe.each(['app', 'extension'])('in the %s', (where) => {
    const open = ({ app, ports }, share) =>
      where === 'app' ? app.openShare(share) : startShareSession(ports, share);

    it('saves nothing if the items are still arriving', async () => {
      const run = await launch({ silentMode: true });
      const { share, stalled } = stallAt(run.ports, shareOf(run.ports, [a, b]), 1);
      const session = open(run, share);
      await stalled;
      await session.returnToVerdict();
      expect(session.getState().message).toBe(NOTHING_SAVED);
      const { paths, notices } = await relaunch(run.ports);
      expect([paths(), notices()]).toEqual([[], []]);
    });

    it('does not wait for a long hash, nor save the item once that ends', async () => {
      const run = await launch({ silentMode: true });
      const { hash } = run.ports.files;
      const hashing = new Promise<() => void>((onStart) => {
        run.ports.files.hash = () => new Promise((end) => onStart(() => end('0'.repeat(64))));
      });
      const session = open(run, shareOf(run.ports, [a]));
      const endHash = await hashing;
      run.ports.files.hash = hash;
      await session.returnToVerdict();
      expect(session.getState().message).toBe(NOTHING_SAVED);
      endHash();
      expect((await relaunch(run.ports)).paths()).toEqual([]);
    });

    it('runs the counter and the meter once in silent mode', async () => {
      const run = await launch({ silentMode: true });
      const session = open(run, shareOf(run.ports, files(5)));
      const shown = [];
      session.subscribe(() => shown.push(session.getState().progress));
      await reachPhase(session, 'finished');
      const counts = shown.flatMap((progress) => progress?.done ?? []);
      const fractions = shown.flatMap((progress) => progress?.fraction ?? []);
      expect(counts).toEqual([0, 1, 2, 3, 4]);
      expect(fractions).toEqual([...fractions].sort());
      expect(new Set(fractions).size).toBe(10);
    });
  });

  it('saves nothing in the extension, which has called nothing saved yet', async () => {
    const { ports } = await launch({ silentMode: true });
    const session = startShareSession(ports, shareOf(ports, files(5)));
    const verdict = cancelDuring(session, ports.files, 'hash', (path) => path.endsWith('/3.item'));
    expect((await verdict).message).toBe(NOTHING_SAVED);
    expect((await relaunch(ports)).paths()).toEqual([]);
  });
});

describe('a share that was told that it will wait', () => {
  async function waiting() {
    const run = await launch({ silentMode: true });
    run.ports.files.put('/local/files/Inbox', 'a file');
    const session = run.app.openShare(shareOf(run.ports, [a, b]));
    return { ...run, session, verdict: await reachPhase(session, 'finished') };
  }
  const WAITING = [expect.stringMatching(/^2 items are still waiting/)];

  it('is back at its verdict after Retry and Cancel, and goes on waiting', async () => {
    const { ports, session, verdict, notices } = await waiting();
    const after = cancelDuring(session, ports.files, 'hash', () => true);
    void session.retry();
    expect(await after).toEqual(verdict);
    await session.end('cancelled');
    expect(notices()).toEqual(WAITING);
  });

  it.each(['cancelled', 'dismissed', 'ended'])('is kept when its Retry is %s', async (how) => {
    const { session, notices } = await waiting();
    void session.retry();
    await session.end(how);
    expect(notices()).toEqual(WAITING);
  });

  it('keeps the rest when its save to another folder is cancelled', async () => {
    const { ports, session, paths } = await waiting();
    await session.chooseFolder();
    const after = cancelDuring(session, ports.files, 'hash', (path) => path.endsWith('/1.item'));
    void session.save('/Other');
    expect(await after).toMatchObject({
      message: '1 saved to /Other, 1 failed',
      failures: [{ name: 'b.txt' }],
    });
    await session.end('cancelled');
    expect(paths()).toEqual(['/Inbox', '/Other/a.txt', '/Other/b.txt']);
  });
});

it('does not call a share saved when Cancel leaves an item that Retry had just copied', async () => {
  const { app, ports } = await launch({ silentMode: true });
  const items = [a, { name: 'b.txt' }];
  const session = app.openShare(shareOf(ports, items));
  await reachPhase(session, 'finished');
  items[1].content = 'b';
  const after = cancelDuring(session, ports.files, 'hash', (path) => path.endsWith('/1.item'));
  void session.retry();
  expect(await after).toMatchObject({
    message: '1 saved to /Inbox, 1 failed',
    failures: [{ name: 'b.txt', reason: expect.stringContaining('when this sheet is closed') }],
  });
});
