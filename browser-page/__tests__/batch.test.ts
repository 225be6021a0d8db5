// The page's logic against the real WebDAV layer, with a transport that a test can break.
import { createHash } from 'node:crypto';

import { openDav } from '../../testing/server/webdavHarness';
import { Batch } from '../Batch';
import { CHANGED, readPicked } from '../changedFiles';
import { Folder } from '../folders';
import { Phone } from '../Phone';
import { pickedUploads } from '../sources';
import { Uploader } from '../Uploader';

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });
  for (const level of ['warn', 'error']) jest.spyOn(console, level).mockImplementation(() => {});
});
afterEach(() => jest.useRealTimers());

const NEVER = new Promise(() => {});
const isUpload = ({ body }) => body instanceof Blob;

async function pass(seconds) {
  for (let tenth = 0; tenth < seconds * 10; tenth += 1) {
    for (let turn = 0; turn < 20; turn += 1) await new Promise(setImmediate);
    await jest.advanceTimersByTimeAsync(100);
  }
}

async function sha256Of(file) {
  const hash = createHash('sha256');
  await readPicked(file, (piece) => hash.update(piece));
  return hash.digest('hex');
}

const fileAt = ([path, text]) =>
  Object.assign(new File([text], path.split('/').pop()), { webkitRelativePath: path });

/** `link.carry(call, serve)` gives the answer to a call, or null where the connection breaks. */
async function openPage(files = {}, policy = 'skip') {
  const dav = await openDav(files, policy);
  const link = { carry: (_call, serve) => serve(), sent: '' };
  const transport = (call) => {
    async function serve() {
      const body = isUpload(call) ? await call.body.text() : call.body;
      link.sent += body ?? '';
      call.onProgress?.(1);
      return dav.send(call.method, call.url, { headers: call.headers, body });
    }
    const aborted = new Promise((end) => call.signal.addEventListener('abort', () => end(null)));
    return Promise.race([link.carry(call, serve), aborted]);
  };
  const batch = new Batch(new Uploader(new Phone(transport), sha256Of), {
    onChange() {},
    onEnd() {},
  });
  const addFiles = (picked) => void batch.add(pickedUploads(picked, Folder.at('/')));
  return {
    ...dav,
    link,
    batch,
    addFiles,
    add: (tree) => addFiles(Object.entries(tree).map(fileAt)),
    mend: () => void (link.carry = (_call, serve) => serve()),
    reasons: () => [...batch.unsaved.values()].map(({ text }) => text),
    async totals() {
      for (let seconds = 0; batch.isRunning && seconds < 60; seconds += 0.1) await pass(0.1);
      return batch.totals.join(', ');
    },
    /** All that a client can download. */
    async tree() {
      const entries = (await dav.library.walk('/')).filter(({ isFolder }) => !isFolder);
      const read = async ({ path }) => [path.slice(1), await dav.read(encodeURI(path))];
      return Object.fromEntries(await Promise.all(entries.map(read)));
    },
  };
}

const numbered = (folder, count) =>
  Object.fromEntries(Array.from({ length: count }, (_, n) => [`${folder}/${n}`, `text ${n}`]));

it('keeps every name, and sends no bytes that the phone holds', async () => {
  const page = await openPage({ '/shared': 'held bytes' });
  const tree = { 'T/a': 'twin', 'T/Best/a': 'twin', 'T/b': 'held bytes', ...numbered('T', 150) };
  page.add(tree);
  expect(await page.totals()).toBe('151 saved, 2 skipped');
  expect(await page.tree()).toEqual({ ...tree, shared: 'held bytes' });
  expect(page.link.sent).not.toContain('held bytes');
});

it('counts what is hidden and what was renamed, folders too', async () => {
  const page = await openPage();
  page.add({ 'T/.git/HEAD': '1', 'T/.DS_Store': '2', 'T/a:b/c': '3', 'T/a:b/d:e': '4' });
  expect([await page.totals(), page.batch.remarks]).toEqual(['4 saved', ['2 hidden', '2 renamed']]);
  expect([...page.batch.renamedFolders.values()]).toMatchObject([{ text: 'Saved as a_b' }]);
  expect(await page.tree()).toEqual({
    'T/.git/HEAD': '1',
    'T/.DS_Store': '2',
    'T/a_b/c': '3',
    'T/a_b/d_e': '4',
  });
});

it('says within 15 s that it waits for a phone which has fallen silent, and goes on', async () => {
  const page = await openPage();
  page.link.carry = (call, serve) => {
    if (!isUpload(call)) return serve();
    page.link.carry = () => NEVER;
    call.onProgress(1);
    return NEVER;
  };
  page.add({ a: 'a' });
  await pass(15);
  expect(page.batch.isWaitingForPhone).toBe(true);
  await pass(120);
  page.mend();
  expect([await page.totals(), page.batch.isWaitingForPhone]).toEqual(['1 saved', false]);
});

it('does not take a slow hash or flush for that', async () => {
  const page = await openPage();
  let parcels = 0;
  page.link.carry = async (call, serve) => {
    const answer = await serve();
    if (isUpload(call) && (parcels += 1)) await new Promise((go) => setTimeout(go, 45_000));
    return answer;
  };
  page.add({ a: 'a' });
  for (let second = 0; second < 44; second += 1) {
    await pass(1);
    expect(page.batch.isWaitingForPhone).toBe(false);
  }
  expect([await page.totals(), parcels]).toEqual(['1 saved', 1]);
});

it.each(['skip', 'rename'])(
  'carries on when the server is back, each file once, under %s',
  async (policy) => {
    const page = await openPage({ '/T/': '', '/T/0': 'another' }, policy);
    page.link.carry = async (call, serve) => {
      const answer = await serve();
      if (!isUpload(call) || !page.link.sent.includes('text 0')) return answer;
      page.link.carry = async () => null;
      return null;
    };
    const tree = numbered('T', 300);
    page.add(tree);
    await pass(30);
    expect([page.batch.isWaitingForPhone, page.reasons()]).toEqual([true, []]);
    page.mend();
    expect(await page.totals()).toBe('300 saved');
    expect(await page.tree()).toEqual({ ...tree, 'T/0': 'another', 'T/0 (2)': 'text 0' });
  },
);

it('gives up on a request that breaks each time, and under Rename, Retry saves its twin', async () => {
  const page = await openPage({ '/a': 'twin' }, 'rename');
  page.link.carry = async (call, serve) => (isUpload(call) ? null : serve());
  page.add({ b: 'twin' });
  expect([await page.totals(), page.reasons()]).toEqual([
    '1 failed',
    [expect.stringMatching(/broke/)],
  ]);
  page.mend();
  void page.batch.retry();
  void page.batch.retry();
  expect([await page.totals(), page.onDisk()]).toEqual(['1 saved', ['/a', '/b']]);
});

describe('Cancel', () => {
  it('counts as saved what the phone has saved, however late its answer', async () => {
    const page = await openPage();
    page.link.carry = async (call, serve) => {
      const answer = await serve();
      if (!isUpload(call)) return answer;
      page.batch.cancel();
      return new Promise((go) => setTimeout(go, 20_000, answer));
    };
    page.add({ a: 'a' });
    expect([await page.totals(), page.onDisk()]).toEqual(['1 saved', ['/a']]);
  });

  it('keeps out what was still in the buffers, until Retry', async () => {
    const page = await openPage();
    page.link.carry = (call, serve) => {
      if (!isUpload(call)) return serve();
      page.batch.cancel();
      return new Promise((go) => setTimeout(go, 2000)).then(serve);
    };
    page.add({ a: 'a' });
    await pass(5);
    expect([await page.totals(), page.reasons(), page.onDisk()]).toEqual([
      '1 cancelled',
      ['Cancelled'],
      [],
    ]);
    page.mend();
    void page.batch.retry();
    expect([await page.totals(), page.onDisk()]).toEqual(['1 saved', ['/a']]);
  });

  it('ends the wait for the phone, and says that it cannot know', async () => {
    const page = await openPage();
    page.link.carry = (call, serve) =>
      isUpload(call) ? (page.link.carry = () => NEVER)() : serve();
    page.add({ a: 'a' });
    await pass(15);
    page.batch.cancel();
    await pass(0.2);
    expect([page.batch.isRunning, page.reasons()]).toEqual([
      false,
      [expect.stringMatching(/may be there/)],
    ]);
  });
});

it('sends a half-sent folder whole again once it has been deleted, and no other', async () => {
  const page = await openPage();
  page.add({ 'Other/a': 'other', 'T/Done/a': 'done' });
  await page.totals();
  const [done] = [...page.batch.finished.keys()].filter(({ label }) => label === 'T/Done/a');
  for (const path of ['/T', '/Other']) await page.library.remove(path);
  void page.batch.add([{ folder: done.folder.parent, label: 'T/b', file: fileAt(['b', 'late']) }]);
  expect([await page.totals(), await page.tree()]).toEqual(['2 saved, 1 failed', {}]);
  void page.batch.retry();
  expect([await page.totals(), await page.tree()]).toEqual([
    '3 saved',
    { 'T/Done/a': 'done', 'T/b': 'late' },
  ]);
});

it('fails a file that shrank at once and alone, though the browser just hangs', async () => {
  const page = await openPage();
  const [shrunk, fine] = Object.entries({ a: 'half', b: 'fine' }).map(fileAt);
  Object.defineProperty(shrunk, 'size', { value: 8 });
  shrunk.slice = () => Object.defineProperty(new Blob([]), 'size', { value: 1 });
  page.link.carry = async (call, serve) =>
    isUpload(call) && (await call.body.text()).includes('half') ? NEVER : serve();
  page.addFiles([shrunk, fine]);
  await pass(3);
  expect([page.batch.totals, page.reasons(), page.onDisk()]).toEqual([
    ['1 saved', '1 failed'],
    [CHANGED],
    ['/b'],
  ]);
});
