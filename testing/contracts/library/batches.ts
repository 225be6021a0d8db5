import { createHash } from 'node:crypto';

import { fill, stage } from '../../storage/library';
import { calls, DATE, everything, hooks, library, outside, refuse, relaunch } from './setUp';

const contentOf = (text) => ({
  size: text.length,
  sha256: createHash('sha256').update(text).digest('hex'),
});

/** Each result is the outcome and the path, an error's code, or null where the bytes are needed. */
async function send(files, { withBytes = true, ...request } = {}) {
  const uploads = [];
  for (const [path, text] of Object.entries(files)) {
    const file = withBytes ? await stage(library, text) : contentOf(text);
    uploads.push({ file, request: { path, policy: 'skip', keepsExisting: true, ...request } });
  }
  calls.length = 0;
  return (await library.uploadMany(uploads)).map(
    ({ value, reason }) => reason?.code ?? (value && `${value.outcome} ${value.entry.path}`),
  );
}

export function describeBatches() {
  describe('a batch of uploads that keep what is there', () => {
    const FILES = { '/x/a': 'one', '/x/empty': '', '/x/folder/b': 'two' };
    beforeEach(() => fill(library, FILES));

    it('gives each name its content, twins and failures among them', async () => {
      const files = { '/b': 'one', '/c': 'new', '/d': 'new', '/none/e': 'lost', '/.f': 'one' };
      expect(await send(files)).toEqual([
        'skipped /b',
        'saved /c',
        'skipped /d',
        'parent-missing',
        'saved /.f',
      ]);
      await relaunch();
      expect(await everything()).toEqual({ ...FILES, ...files, '/none/e': undefined });
    });

    it('replaces nothing, and adds nothing when it is sent again', async () => {
      const files = { '/x/a': 'two', '/x/A': 'six', '/x/empty': 'ten', '/x/folder': '' };
      const after = { ...FILES, '/x/a (2)': 'two', '/x/A (3)': 'six' };
      for (let times = 0; times < 2; times += 1) {
        await send(files);
        expect(await everything()).toEqual({
          ...after,
          '/x/empty (2)': 'ten',
          '/x/folder (2)': '',
        });
      }
      await library.remove('/x/a (2)');
      expect(await send({ '/x/A': 'six' })).toEqual(['skipped /x/A (3)']);
    });

    it('leaves aliases without the bytes, only on a fresh hash of a lasting file', async () => {
      await fill(library, { '/dl.crdownload': 'part' });
      await outside.edit('/x/folder/b', 'TWO', 'in place');
      const files = { '/b': 'one', '/c': 'two', '/d': 'part', '/dl.crdownload': 'part' };
      expect(await send(files, { withBytes: false, modifiedMs: DATE })).toEqual([
        'skipped /b',
        null,
        null,
        'skipped /dl.crdownload',
      ]);
      expect(await library.stat('/b')).toMatchObject({ aliasOf: '/x/a', modifiedMs: DATE });
    });

    it('saves twins under Rename, and a file that is sent again only once', async () => {
      const options = { policy: 'rename', isEditorSave: true };
      expect(await send({ '/x/a': 'one', '/x/b': 'one' }, options)).toEqual([
        'unchanged /x/a',
        'saved /x/b',
      ]);
    });

    it('saves its aliases in one write, and keeps none if that is refused', async () => {
      const twins = Object.fromEntries(Array.from({ length: 20 }, (_, n) => [`/${n}`, 'one']));
      hooks.write = refuse('no-space');
      expect(new Set(await send(twins))).toEqual(new Set(['no-space']));
      expect(await everything()).toEqual(FILES);
      delete hooks.write;
      await send(twins);
      expect(calls.filter((call) => call === 'write')).toHaveLength(1);
    });
  });
}
