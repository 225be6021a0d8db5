import { fill, readAll, readEverything, upload } from '../../storage/library';
import {
  calls,
  codeOf,
  everything,
  hasSpares,
  hooks,
  host,
  library,
  notices,
  outside,
  refuse,
  relaunch,
  root,
  setHooks,
  workFolder,
} from './setUp';

export function describeOutsideChanges() {
  describe('aliases, after a change from outside', () => {
    beforeEach(() => fill(library, { '/x/a': 'one', '/y/sub/b': 'one', '/y/c': 'one' }));
    const MOMENTS = [
      ['at once', async () => {}],
      ['after a relaunch', relaunch],
    ];

    it.each(MOMENTS)('follow their folder %s', async (_, wait) => {
      await outside.rename('/y', '/z');
      await host.files.makeFolder(`${root}/y`);
      await wait();
      expect(await library.list('/y')).toEqual([]);
      expect([await everything(), notices]).toEqual([
        { '/x/a': 'one', '/z/sub/b': 'one', '/z/c': 'one' },
        [],
      ]);
    });

    it.each([
      ['their original is deleted', () => library.remove('/x')],
      [
        'a new folder at the old path is deleted',
        () => library.createFolder('/y').then(() => library.remove('/y')),
      ],
      ['a folder moves to the old path', () => library.move('/x', '/y')],
    ])('follow their folder although %s first', async (_, act) => {
      await outside.rename('/y', '/z');
      await act();
      await relaunch();
      expect(await readEverything(library, '/z')).toEqual({ '/z/sub/b': 'one', '/z/c': 'one' });
    });

    it.each(MOMENTS)('are restored %s when the original was deleted too', async (_, wait) => {
      const canRestore = await hasSpares();
      await outside.rename('/y', '/z');
      await outside.remove('/x');
      await wait();
      expect([await everything(), notices]).toEqual(
        canRestore
          ? [{ '/z/sub/b': 'one', '/z/c': 'one' }, []]
          : [{}, [expect.stringContaining('/z/c')]],
      );
    });

    it.each([
      ['their folder is deleted', () => outside.remove('/y')],
      [
        'their records are damaged',
        async () => {
          const keys = [...(await host.keyValue.read('local.aliases.')).keys()];
          await host.keyValue.write(new Map(keys.map((key) => [key, 'torn'])));
        },
      ],
    ])('leave the last copy in /Recovered when the original is gone and %s', async (_, lose) => {
      const canRestore = await hasSpares();
      await outside.remove('/x');
      await lose();
      await relaunch();
      await relaunch();
      const files = Object.entries(await everything());
      expect(files).toEqual(canRestore ? [[expect.stringMatching(/^\/Recovered\//), 'one']] : []);
      expect([notices.length, await hasSpares()]).toEqual([canRestore ? 2 : 1, false]);
    });

    it('cost one walk when their original may be in a folder that cannot be read', async () => {
      await outside.rename('/x/a', '/x/renamed');
      await host.files.remove(`${workFolder}/spares`);
      hooks.list = (path) => (path === `${root}/x` ? refuse('permission-denied')() : undefined);
      expect(await codeOf(library.open('/y/c'))).toBe('failed');
      calls.length = 0;
      expect([await codeOf(library.open('/y/c')), await codeOf(library.open('/y/sub/b'))]).toEqual([
        'failed',
        'failed',
      ]);
      expect([calls.includes('list'), notices]).toEqual([false, []]);
      setHooks({});
      await library.catchUp();
      expect(await readAll(library, '/y/c')).toBe('one');
    });
  });

  describe.each(['with', 'without'])('%s the index, the aliases in /Backup', (index) => {
    const FILES = { '/a': 'one', '/Backup/a': 'one', '/Backup/b': 'two', '/Backup/c': 'three' };
    async function whileClosed(change) {
      await fill(library, FILES);
      await library.close();
      const keys = index === 'with' ? [] : (await host.keyValue.read('local.index.')).keys();
      await host.keyValue.write(new Map([...keys].map((key) => [key, null])));
      await change();
      await relaunch();
    }
    async function write(files) {
      await host.files.makeFolder(`${root}/Backup`);
      for (const [path, text] of Object.entries(files))
        await host.files.writeText(root + path, text);
    }

    it.each([
      ['its real files', { '/Backup/b': 'TWO', '/Backup/c': 'THREE' }],
      ['all its names', { '/Backup/a': 'ONE', '/Backup/b': 'TWO', '/Backup/c': 'THREE' }],
    ])('follow it when it is renamed and a new one has %s', async (_, newer) => {
      await whileClosed(() => outside.rename('/Backup', '/Old').then(() => write(newer)));
      expect([await everything(), notices]).toEqual([
        { '/a': 'one', '/Old/a': 'one', '/Old/b': 'two', '/Old/c': 'three', ...newer },
        [],
      ]);
    });

    it('stay when the library is restored from a backup', async () => {
      await whileClosed(async () => {
        for (const path of ['/a', '/Backup']) await outside.remove(path);
        await write({ '/a': 'one', '/Backup/b': 'two', '/Backup/c': 'three' });
      });
      expect([await everything(), notices]).toEqual([FILES, []]);
    });
  });

  it.each([
    ['an upload', () => upload(library, '/b', 'two'), { '/a': 'one', '/b': 'two' }],
    ['a twin', () => upload(library, '/b', 'one'), { '/a': 'one', '/b': 'one' }],
    ['a copy', () => library.copy('/a', '/b'), { '/a': 'one', '/b': 'one' }],
    ['a delete', () => library.remove('/a'), {}],
  ])('makes its work folder again for %s', async (_, act, files) => {
    await upload(library, '/a', 'one');
    await host.files.remove(workFolder);
    await act();
    expect(await everything()).toEqual(files);
  });

  it('makes its own folder again, and restores the aliases that were in it', async () => {
    await fill(library, { '/a': 'one', '/twin': 'one' });
    const canRestore = await hasSpares();
    await host.files.remove(root);
    await library.catchUp();
    expect([await host.files.readText(`${root}/twin`), notices.length]).toEqual(
      canRestore ? ['one', 0] : [null, 1],
    );
  });

  it('makes its own folder again for an upload', async () => {
    await upload(library, '/a', 'one');
    await host.files.remove(root);
    await upload(library, '/b', 'one');
    expect(await everything()).toEqual({ '/b': 'one' });
  });
}
