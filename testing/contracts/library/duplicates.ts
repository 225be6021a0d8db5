import { capture, fill, readAll, stage, upload } from '../../storage/library';
import {
  DATE,
  everything,
  hasSpares,
  host,
  library,
  notices,
  outside,
  relaunch,
  root,
} from './setUp';

const LARGE = 40 * 1024 * 1024;

export function describeDuplicates() {
  describe('an edit that keeps size and date', () => {
    it.each([
      ['a share', (old) => capture(library, 'old', old), '/Inbox/old'],
      ['an upload', (old) => upload(library, '/old', old), '/old'],
      ['an upload over it', (old) => upload(library, '/vault', old), '/vault'],
    ])('does not make %s of the old 40 MB a duplicate', async (_, send, path) => {
      const old = 'a'.repeat(LARGE);
      await upload(library, '/vault', old);
      await outside.edit('/vault', 'b'.repeat(LARGE), 'in place');
      expect((await send(old)).outcome).not.toBe('skipped');
      expect((await readAll(library, path)) === old).toBe(true);
    });

    it.each([
      ['read', async () => {}, '/twin'],
      ['moved', () => library.move('/twin', '/moved'), '/moved'],
      ['copied', () => library.copy('/twin', '/copy'), '/copy'],
    ])("never gives other bytes for the file's alias when that is %s", async (_, act, path) => {
      await fill(library, { '/vault': 'old', '/twin': 'old' });
      const canRestore = await hasSpares();
      await outside.edit('/vault', 'new', 'by rename');
      const outcome = await act()
        .then(() => readAll(library, path))
        .catch((error) => error.code);
      expect([outcome, notices]).toEqual(
        canRestore ? ['old', []] : ['not-found', [expect.stringContaining('/twin')]],
      );
    });

    it('changes the version, and so does an upload of the same size and date', async () => {
      const first = await upload(library, '/a', 'one', { modifiedMs: DATE });
      const second = await upload(library, '/a', 'two', { modifiedMs: DATE });
      await outside.edit('/a', 'six', 'in place');
      const entries = [first.entry, second.entry, await library.stat('/a')];
      expect(entries.map(({ modifiedMs }) => modifiedMs)).toEqual([DATE, DATE, DATE]);
      expect(new Set(entries.map(({ version }) => version)).size).toBe(3);
    });
  });

  it('keeps a version through hashing, a twin, a new date and a move', async () => {
    await host.files.writeText(`${root}/a`, 'one');
    const { version } = await library.stat('/a');
    await library.catchUp();
    await upload(library, '/twin', 'one');
    await library.remove('/twin');
    await library.setModified('/a', DATE);
    await library.move('/a', '/b');
    await relaunch();
    expect((await library.stat('/b')).version).toBe(version);
  });

  it('keeps dates through uploads, shares, copies and moves, for aliases too', async () => {
    await library.createFolder('/x');
    await upload(library, '/x/a', 'one', { modifiedMs: DATE });
    await upload(library, '/x/twin', 'one', { modifiedMs: DATE + 1000 });
    const shared = await stage(library, 'two');
    await host.files.setModified(shared.location, DATE + 2000);
    await library.capture(shared, { folder: '/x', name: 'b', policy: 'skip' });
    await library.copy('/x', '/y');
    await library.move('/x/twin', '/moved');
    await upload(library, '/x/b', 'two', { modifiedMs: DATE + 3000 });
    await relaunch();
    const files = (await library.walk('/')).filter(({ isFolder }) => !isFolder);
    expect(
      Object.fromEntries(files.map(({ path, modifiedMs }) => [path, modifiedMs - DATE])),
    ).toEqual({
      '/x/a': 0,
      '/x/b': 3000,
      '/moved': 1000,
      '/y/a': 0,
      '/y/twin': 1000,
      '/y/b': 2000,
    });
  });

  it.each(['8F3A.tmp', '~$a.docx', '.hidden', 'a.part', 'a.txt~'])(
    'saves a share whose only twin is %s',
    async (scratch) => {
      await upload(library, `/${scratch}`, 'one');
      expect((await capture(library, 'a', 'one')).outcome).toBe('saved');
      await library.remove(`/${scratch}`);
      expect(await everything()).toEqual({ '/Inbox/a': 'one' });
    },
  );
}
