import { fill, readAll, readEverything, upload } from '../../storage/library';
import {
  calls,
  codeOf,
  hooks,
  host,
  library,
  outside,
  refuse,
  REPLACE,
  root,
  setHooks,
  workFolder,
} from './setUp';

export function describeWholeness(name) {
  describe('while folders are being renamed', () => {
    const COUNT = 12;
    const numbered = (folder) =>
      Object.fromEntries(Array.from({ length: COUNT }, (_, n) => [`${folder}/${n}`, `file ${n}`]));
    beforeEach(() => fill(library, { ...numbered('/x'), ...numbered('/y') }));

    it.each([
      ['by the app', (from, to) => library.move(from, to)],
      ['from outside', outside.rename],
    ])(
      "a listing and a copy of aliases are whole, their originals' folder moving %s",
      async (_, rename) => {
        let name = '/x';
        for (let round = 0; round < 12; round += 1) {
          let renaming;
          let left = 1 + round * 3;
          const strike = () =>
            void ((left -= 1) === 0 && (renaming = rename(name, (name = `/x${round}`))));
          setHooks({ stat: strike, statEach: strike, copy: strike });
          expect(await library.list('/y')).toHaveLength(COUNT);
          await library.copy('/y', '/copy', REPLACE);
          await renaming;
          setHooks({});
          expect(await readEverything(library, '/copy')).toEqual(numbered('/copy'));
          await library.remove('/copy');
        }
      },
    );

    it.each([
      ['by the app', (from, to) => library.move(from, to)],
      ['from outside', outside.rename],
    ])('a walk finds a file that moves %s into a folder already visited', async (_, rename) => {
      await upload(library, '/x/late', 'late');
      await library.move('/x', '/y/x');
      hooks.list = (path) => {
        if (path !== `${root}/y/x`) return;
        setHooks({});
        return rename('/y/x/late', '/y/late');
      };
      expect((await library.walk('/y')).map(({ path }) => path)).toContain('/y/late');
    });
  });

  it('refuses a copy that it cannot make whole', async () => {
    await fill(library, { '/x/a': 'one', '/x/sub/b': 'two' });
    hooks.list = (path) => (path.endsWith('/sub') ? refuse('invalid-name')() : undefined);
    expect([await codeOf(library.copy('/x', '/y')), await library.stat('/y')]).toEqual([
      'failed',
      null,
    ]);
  });

  it.each([
    ['list', '/x/sub'],
    ['copy', '/x/sub/b'],
  ])('names the item and the reason when storage will not %s it', async (call, item) => {
    await fill(library, { '/x/a': 'one', '/x/sub/b': 'two' });
    hooks[call] = hooks.hash = (path) => (path === root + item ? refuse('failed')() : undefined);
    await expect(library.copy('/x', '/y')).rejects.toThrow(`${item} cannot be read: Refused by`);
    expect((await library.rebuildIndex(() => {}, { isCancelled: false })).unreadable).toEqual([
      { path: item, reason: 'Refused by the test' },
    ]);
  });

  it.each([
    ['list', (count) => `/x/sub/${count}`, '/x/sub'],
    ['copy', () => '/x/sub/b', '/x/sub/b'],
  ])('names what another program keeps writing to during each %s', async (call, pathOf, item) => {
    await fill(library, { '/x/a': 'one', '/x/sub/b': 'two' });
    let count = 0;
    hooks[call] = async () => {
      await new Promise((resolve) => setTimeout(resolve, 20));
      await host.files.writeText(root + pathOf((count += 1)), 'x'.repeat(count));
    };
    await expect(library.copy('/x', '/y')).rejects.toThrow(`${item} keeps changing`);
  });

  it('stops a copy between files, having made nothing', async () => {
    await fill(library, { '/x/a': 'one', '/x/b': 'two', '/x/c': 'three' });
    const signal = { isCancelled: false };
    const onProgress = ({ done, total }) => (signal.isCancelled = done === 1 && total === 3);
    expect(await codeOf(library.copy('/x', '/y', { signal, onProgress }))).toBe('cancelled');
    expect([await library.stat('/y'), await host.files.list(`${workFolder}/temp`)]).toEqual([
      null,
      [],
    ]);
  });

  it("is never quietly short past the system's path length", async () => {
    const deep = `/${'d'.repeat(200)}`.repeat(15);
    await fill(library, { [`/x${deep}/a`]: 'one', [`/y${deep}/b`]: 'two' });
    const moving = await codeOf(library.move('/x', `/y${deep}/x`));
    if (moving !== 'done') await outside.rename('/x', `/y${deep}/x`);
    const countFiles = async (path) =>
      (await library.walk(path)).filter(({ isFolder }) => !isFolder).length;
    const outcomes = [
      await countFiles('/y').catch((error) => error.code),
      await library.copy('/y', '/z').then(
        () => countFiles('/z'),
        (error) => error.code,
      ),
    ];
    expect([moving, ...outcomes]).toEqual(
      name.includes('memory') ? ['done', 2, 2] : ['invalid-name', 'failed', 'failed'],
    );
    await library.move(`/y${deep}/x`, '/x');
    expect(await readAll(library, `/x${deep}/a`)).toBe('one');
  });

  it('lists any number of aliases in the same number of storage calls', async () => {
    const countFor = async (folder, count) => {
      for (let n = 0; n < count; n += 1) {
        await fill(library, {
          [`/originals/${n}${folder}`]: `${folder} ${n}`,
          [`${folder}/${n}`]: `${folder} ${n}`,
        });
      }
      calls.length = 0;
      expect((await library.list(folder)).filter(({ aliasOf }) => aliasOf)).toHaveLength(count);
      return calls.length;
    };
    expect(await countFor('/many', 20)).toBe(await countFor('/few', 1));
  });
}
