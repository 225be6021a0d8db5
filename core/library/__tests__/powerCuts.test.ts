import {
  capture,
  fill,
  openTestLibrary,
  readEverything,
  upload,
} from '../../../testing/storage/library';

const ROOT = '/local/files';
const DATE = Date.UTC(2019, 4, 6);
let ports, library;

beforeEach(async () => {
  ({ ports, library } = await openTestLibrary());
});

async function afterCut() {
  ports.cutPower();
  ({ library } = await openTestLibrary(ports));
  return readEverything(library);
}

/** As most programs write: nothing is flushed. */
async function writeFromOutside(path, text) {
  await ports.files.makeFolder(`${ROOT}/new/folder`);
  await ports.files.writeText(ROOT + path, text);
  await library.catchUp();
}

it('loses what was not flushed, so that these tests can fail', async () => {
  await upload(library, '/kept', 'kept');
  await writeFromOutside('/new/folder/a', 'one');
  await ports.files.writeText(`${ROOT}/named`, 'two');
  await ports.files.flush(ROOT);
  expect(await afterCut()).toEqual({ '/kept': 'kept', '/named': '' });
});

describe('a file that another program has just written', () => {
  const PATH = '/new/folder/a';
  beforeEach(() => writeFromOutside(PATH, 'one'));

  it.each([
    ['a share is skipped for it', () => capture(library, 'b', 'one'), { [PATH]: 'one' }],
    ['it is uploaded again', () => upload(library, PATH, 'one'), { [PATH]: 'one' }],
    [
      'an upload becomes its alias',
      () => upload(library, '/b', 'one'),
      { [PATH]: 'one', '/b': 'one' },
    ],
    [
      'it is moved over another',
      () =>
        upload(library, '/b', 'old').then(() =>
          library.move(PATH, '/b', { onConflict: 'replace' }),
        ),
      { '/b': 'one' },
    ],
    [
      'a sender is told that it is held',
      async () => {
        const file = { size: 3, sha256: await library.checksum(PATH) };
        await library.uploadMany([{ file, request: { path: '/b', policy: 'skip' } }]);
      },
      { [PATH]: 'one', '/b': 'one' },
    ],
  ])('outlasts a cut once %s', async (_, act, files) => {
    ports.files.canClone = false;
    await act();
    expect(await afterCut()).toEqual(files);
  });
});

it('keeps a new date', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  for (const path of ['/a', '/twin']) await library.setModified(path, DATE);
  await afterCut();
  expect((await library.list('/')).map(({ modifiedMs }) => modifiedMs)).toEqual([DATE, DATE]);
});

it('keeps the spare of an alias, and the file that is then restored from it', async () => {
  await fill(library, { '/a': 'one', '/twin': 'one' });
  await ports.files.remove(`${ROOT}/a`);
  await ports.files.flush(ROOT);
  expect(await afterCut()).toEqual({ '/twin': 'one' });
  expect(await afterCut()).toEqual({ '/twin': 'one' });
});

it('does not bring back the spare of what was deleted', async () => {
  await fill(library, { '/x/a': 'one', '/x/twin': 'one' });
  await library.remove('/x');
  expect(await afterCut()).toEqual({});
});

it('keeps a recovered file once its spare has gone', async () => {
  await fill(library, { '/a': 'one', '/x/twin': 'one' });
  for (const path of ['/a', '/x']) await ports.files.remove(ROOT + path);
  await library.catchUp();
  expect(await afterCut()).toEqual({ '/Recovered/twin': 'one' });
});

it('does not acknowledge what storage would not flush', async () => {
  const flush = ports.files.flush.bind(ports.files);
  ports.files.flush = async (path) =>
    path === ROOT ? Promise.reject(new Error('Bad disk')) : flush(path);
  await expect(upload(library, '/a', 'one')).rejects.toThrow('Bad disk');
  await expect(upload(library, '/a', 'one')).rejects.toThrow('Bad disk');
  ports.files.flush = flush;
  await upload(library, '/a', 'one');
  expect(await afterCut()).toEqual({ '/a': 'one' });
});

it('fails a large upload when an early flush has reported a lost write', async () => {
  const flush = jest.spyOn(ports.files, 'flush').mockRejectedValueOnce(new Error('Bad disk'));
  const incoming = await library.receive();
  await incoming.write(Buffer.alloc(33 * 1024 * 1024));
  await incoming.write(Buffer.alloc(1));
  expect(flush).toHaveBeenCalledTimes(1);
  await expect(incoming.finish()).rejects.toThrow('Bad disk');
});

it('lets uploads that overlap share the flush of their folder', async () => {
  const flush = ports.files.flush.bind(ports.files);
  let folderFlushes = 0;
  ports.files.flush = async (path) => {
    await flush(path);
    if (path !== ROOT) return;
    folderFlushes += 1;
    await new Promise(setImmediate);
  };
  const files = Object.fromEntries(Array.from({ length: 16 }, (_, n) => [`/${n}`, `file ${n}`]));
  await Promise.all(Object.entries(files).map(([path, text]) => upload(library, path, text)));
  expect(folderFlushes).toBe(2);
  expect(await afterCut()).toEqual(files);
});
