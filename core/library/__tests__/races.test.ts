import {
  capture,
  fill,
  openTestLibrary,
  readEverything,
  storedFiles,
  upload,
} from '../../../testing/storage/library';

// Each test slips a second change in between an operation's preparation and its commit.

const ROOT = '/local/files';
const REPLACE = { onConflict: 'replace' };
let ports, library, notices;

beforeEach(async () => {
  ({ ports, library, notices } = await openTestLibrary());
  // No spare can then make up for a mistake.
  ports.files.canClone = false;
});

const unfired = new Set();
afterEach(() => {
  const count = unfired.size;
  unfired.clear();
  expect(count).toBe(0);
});

/** Runs `meanwhile` once, just after the next such storage call. The test fails if there is none. */
function after(call, meanwhile, matches = (_path) => true) {
  const original = ports.files[call];
  unfired.add(meanwhile);
  ports.files[call] = async (...args) => {
    const result = await original.apply(ports.files, args);
    if (!matches(args[0])) return result;
    ports.files[call] = original;
    unfired.delete(meanwhile);
    await meanwhile();
    return result;
  };
}

it.each([
  ['an upload', () => upload(library, '/b', 'new')],
  ['a move', () => library.move('/other', '/b', REPLACE)],
  ['a copy', () => library.copy('/other', '/b', REPLACE)],
])('%s hands over an original that came to its destination meanwhile', async (_, act) => {
  await fill(library, { '/a': 'one', '/twin': 'one', '/other': 'new!' });
  after('flush', () => library.move('/a', '/b'));
  await act();
  expect([(await readEverything(library))['/twin'], notices]).toEqual(['one', []]);
});

it('a delete hands over an original that took the place of its file meanwhile', async () => {
  await fill(library, { '/a': 'one', '/a twin': 'one', '/b': 'two', '/b twin': 'two' });
  after('flush', () => library.move('/b', '/a', REPLACE));
  await library.remove('/a');
  expect(await readEverything(library)).toEqual({ '/a twin': 'one', '/b twin': 'two' });
});

it('a delete hands over a file that got its first alias meanwhile', async () => {
  await fill(library, { '/x/a': 'one', '/x/b': 'three', '/b twin': 'three' });
  after('flush', () => upload(library, '/a twin', 'one'));
  await library.remove('/x');
  expect(await readEverything(library)).toEqual({ '/a twin': 'one', '/b twin': 'three' });
});

it('a delete hands over an alias that became the real file meanwhile', async () => {
  for (let at = 1; ; at += 1) {
    ({ ports, library } = await openTestLibrary());
    ports.files.canClone = false;
    await fill(library, { '/a': 'one', '/twin': 'one', '/third': 'one' });
    let calls = 0;
    let second;
    const startSecond = () => ((second = library.remove('/twin')), new Promise(setImmediate));
    after('stat', startSecond, () => (calls += 1) === at);
    await library.remove('/a');
    if (!second) return expect([unfired.delete(startSecond), at > 5]).toEqual([true, true]);
    await second;
    expect(storedFiles(ports)).toEqual({ '/third': 'one' });
  }
});

it('two deletes do not each count on the copy that the other deletes', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  await library.copy('/a', '/b');
  after('flush', () => library.remove('/b'));
  await library.remove('/a');
  expect(storedFiles(ports)).toEqual({ '/twin': 'one' });
});

it.each([
  ['an upload', () => upload(library, '/b', 'one'), '/b'],
  ['an upload of the same file', () => upload(library, '/a', 'one'), '/a'],
  ['a share', () => capture(library, 'b', 'one'), '/Inbox/b'],
])('%s is saved when its twin is deleted after the hash', async (_, act, path) => {
  await upload(library, '/a', 'one');
  after('flush', () => library.remove('/a'));
  await act();
  expect(storedFiles(ports)).toEqual({ [path]: 'one' });
});

it('an upload over an alias is saved when the original is deleted after the hash', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  after('flush', () => ports.files.remove(`${ROOT}/a`));
  await upload(library, '/twin', 'one');
  expect(storedFiles(ports)).toEqual({ '/twin': 'one' });
});

it('an alias does not become a file that was edited after the hash', async () => {
  ports.files.canClone = true;
  await fill(library, { '/x/a': 'one', '/twin': 'one' });
  after('flush', () => ports.files.edit(`${ROOT}/x/a`, 'two'));
  await library.remove('/x');
  expect(await readEverything(library)).toEqual({ '/twin': 'one' });
});

it('an original does not take the place of a file that replaced its alias after the hash', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  after('flush', () => upload(library, '/twin', 'two'));
  await library.remove('/a');
  expect(storedFiles(ports)).toEqual({ '/twin': 'two' });
});

it('aliases are not given up when their content has come back since the search', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  await ports.files.remove(`${ROOT}/a`);
  after(
    'stat',
    () => upload(library, '/b', 'one'),
    (path) => path.includes('/spares/'),
  );
  await library.catchUp();
  expect([await readEverything(library), notices]).toEqual([{ '/b': 'one', '/twin': 'one' }, []]);
});

it('a listing shows both halves of a move that is made while its folder is read', async () => {
  await fill(library, { '/x/a': 'one', '/x/sub/b': 'two' });
  after('list', () => library.move('/x/a', '/x/sub', REPLACE));
  expect(await library.list('/x')).toMatchObject([{ name: 'sub', isFolder: false }]);
});

it('twins that arrive together are stored once', async () => {
  await Promise.all([
    upload(library, '/a', 'one'),
    upload(library, '/b', 'one'),
    capture(library, 'c', 'one'),
  ]);
  expect(Object.values(storedFiles(ports))).toEqual(['one']);
});

it('a copy is made again when its file is edited meanwhile', async () => {
  await upload(library, '/a', 'one');
  after('copy', () => ports.files.edit(`${ROOT}/a`, 'two'));
  await library.copy('/a', '/b');
  expect(storedFiles(ports)).toEqual({ '/a': 'two', '/b': 'two' });
});

it('an alias is moved from its spare when the original has rotted without a trace', async () => {
  ports.files.canClone = true;
  await fill(library, { '/a': 'one', '/twin': 'one' });
  ports.files.rot(`${ROOT}/a`, 'on?');
  await library.move('/twin', '/moved');
  expect(storedFiles(ports)).toEqual({ '/a': 'on?', '/moved': 'one' });
});

it('a read fails rather than give the bytes of an edit made in place meanwhile', async () => {
  await upload(library, '/a', 'a'.repeat(200_000));
  const { reader } = await library.open('/a');
  await reader.read(0, 10);
  ports.files.edit(`${ROOT}/a`, 'b'.repeat(200_000));
  await expect(reader.read(10, 10)).rejects.toThrow('/a changed while it was being read');
});

it('an upload is acknowledged although its folder is renamed before the flush', async () => {
  await library.createFolder('/x');
  const flush = ports.files.flush.bind(ports.files);
  let moving;
  ports.files.flush = async (path) => {
    if (path === `${ROOT}/x`) {
      moving ??= library.move('/x', '/y');
      await new Promise(setImmediate);
    }
    return flush(path);
  };
  await upload(library, '/x/a', 'one');
  expect((await moving).path).toBe('/y');
  ports.cutPower();
  expect(storedFiles(ports)).toEqual({ '/y/a': 'one' });
});
